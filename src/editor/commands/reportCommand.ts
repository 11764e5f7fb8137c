import { InvalidArgumentError, type Command } from 'commander';
import { writeFileAtomically } from '../files/writeFileAtomically';
import { getDatabaseUrl } from '../database/connection';
import { buildReport } from '../report/buildReport';
import { summarizeFigures } from '../report/figureTexts';
import { readNextRelease } from '../report/readNextRelease';

/** The report replaces its file without asking, so it must not accept the name of an editor's spreadsheet. */
function parseHtmlPath(text: string): string {
  if (!/\.html?$/i.test(text)) throw new InvalidArgumentError('Имя файла должно оканчиваться на .html.');
  return text;
}

export function addReportCommand(program: Command): void {
  program
    .command('report')
    .description('измерить, как тест подбирает книги, с учётом неопубликованных правок')
    .argument('[файл]', 'страница .html с подробным отчётом', parseHtmlPath, 'report.html')
    .action(async (filePath: string) => {
      const release = await readNextRelease(getDatabaseUrl());
      console.error('Прохожу все маршруты…');
      const report = buildReport(release);
      console.log(summarizeFigures(report.figures));
      const { renderReportPage } = await import('../report/page/renderReportPage');
      await writeFileAtomically(filePath, renderReportPage(report, new Date()));
      console.log(`Подробный отчёт: ${filePath}`);
    });
}
