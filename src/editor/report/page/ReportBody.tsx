/** @jsxRuntime automatic */
import type { Report } from '../buildReport';
import { summarizeFigures } from '../figureTexts';
import { formatRatio } from '../ratio';
import { FrequentBooksSection, PrioritiesSection, UnshownBooksSection } from './bookSections';
import { CoverageSection } from './CoverageSection';
import { FiguresSection } from './FiguresSection';
import { RoutesSection } from './RoutesSection';
import { SECTION_TITLES } from './Section';

function CoverIllustration() {
  return (
    <svg viewBox="0 0 256 120" aria-hidden="true">
      <path fill="#FF6B4A" d="M0 0h80v120H0z" />
      <path fill="#5B2A86" d="M12 120V56a28 28 0 0 1 56 0v64z" />
      <path fill="#FF9EC4" d="M26 120V60a14 14 0 0 1 28 0v60z" />
      <path fill="#2B3FD6" d="M88 0h80v120H88z" />
      <path fill="#FFD23F" d="M128 26q4 30 32 34-28 4-32 34-4-30-32-34 28-4 32-34z" />
      <path fill="#0B6B57" d="M176 0h80v120h-80z" />
      <circle fill="#FFD23F" cx="230" cy="32" r="14" />
      <path fill="#9BE3C3" d="m176 120 40-62 40 62z" />
    </svg>
  );
}

export function ReportBody({ report, createdAt }: { report: Report; createdAt: Date }) {
  const reviewedRatio = formatRatio({
    count: report.books.filter((book) => book.reviewed).length,
    total: report.books.length,
  });
  return (
    <>
      <header>
        <div>
          <p className="muted">
            «Три книги» · {createdAt.toLocaleString('ru', { dateStyle: 'long', timeStyle: 'short' })}
          </p>
          <h1>Как тест подбирает книги</h1>
          <p className="summary">{summarizeFigures(report.figures)}</p>
        </div>
        <CoverIllustration />
      </header>
      <nav aria-label="Разделы отчёта">
        {Object.entries(SECTION_TITLES).map(([id, title]) => (
          <a key={id} href={`#${id}`}>
            {title}
          </a>
        ))}
      </nav>
      <main>
        <p className="note">
          Маршрут — это четыре ответа: герой, ситуация, проблема и финал. Программа прошла каждый маршрут так
          же, как читатель: в каждом возрасте от 11 до 17 лет. Неопубликованные правки учтены. Отчёт
          сравнивает теги книг с тегами ответов, а верны ли сами теги, может сказать только тот, кто читал
          книгу. Книг, проверенных человеком: <b>{reviewedRatio}</b>.
        </p>
        <FiguresSection figures={report.figures} />
        <CoverageSection coverage={report.coverage} />
        <PrioritiesSection figures={report.figures} />
        <FrequentBooksSection exposures={report.exposures} resultCount={report.offeredResults.length} />
        <UnshownBooksSection unshownBooks={report.unshownBooks} />
        <RoutesSection results={report.offeredResults} />
      </main>
    </>
  );
}
