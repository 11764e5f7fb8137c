import { InvalidArgumentError, type Command } from 'commander';
import { getDatabaseUrl, withClient } from '../database/connection';
import { writeFileAtomically } from '../files/writeFileAtomically';
import { buildReport } from '../report/buildReport';
import type { Figure } from '../report/figures';
import { getFigureTexts, summarizeFigures } from '../report/figureTexts';
import { readValidCatalog } from '../report/readValidCatalog';
import type { FirstResult } from '../report/simulateRoutes';

// The report replaces its files without asking, so neither may have the name of an editor's spreadsheet.
function parseHtmlPath(text: string): string {
  if (!/\.html?$/i.test(text)) throw new InvalidArgumentError('Имя файла должно оканчиваться на .html.');
  return text;
}

function parseResultsPath(text: string): string {
  if (!/\.(jsonl?|ndjson|txt)$/i.test(text))
    throw new InvalidArgumentError('Имя файла должно оканчиваться на .jsonl.');
  return text;
}

function describeFigure(figure: Figure): string {
  const { title, value, target, verdict, details } = getFigureTexts(figure);
  return `${figure.isMet ? '✓' : '✗'} ${title}: ${value} (цель: ${target}) — ${verdict}\n    ${details.join('; ')}`;
}

function formatResultLine({ age, route, cards }: FirstResult): string {
  const option_ids = route.choices.map(({ id }) => id);
  return `${JSON.stringify({ age, option_ids, book_ids: cards.map(({ book }) => book.id) })}\n`;
}

export function addReportCommand(program: Command): void {
  program
    .command('report')
    .description('измерить, как тест подбирает книги, с учётом неопубликованных правок')
    .argument('[файл]', 'страница .html с подробным отчётом', parseHtmlPath, 'report.html')
    .option(
      '--results <файл>',
      'записать в .jsonl первую тройку каждого маршрута для каждого возраста',
      parseResultsPath,
    )
    .action(async (filePath: string, options: { results?: string }) => {
      const catalog = await withClient(getDatabaseUrl(), readValidCatalog);
      console.error('Прохожу все маршруты…');
      const report = buildReport(catalog);
      console.log(
        [...report.figures.map(describeFigure), '', `${summarizeFigures(report.figures)}.`].join('\n'),
      );
      const { renderReportPage } = await import('../report/page/renderReportPage');
      await writeFileAtomically(filePath, renderReportPage(report, new Date()));
      console.log(`Подробный отчёт: ${filePath}`);
      if (options.results) {
        await writeFileAtomically(options.results, report.results.map(formatResultLine).join(''));
        console.log(`Тройки всех маршрутов: ${options.results}`);
      }
    });
}
