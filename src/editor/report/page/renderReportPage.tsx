/** @jsxRuntime automatic */
// Each page file has this pragma, because tsx finds tsconfig.json only when run inside the project.
import { createHash } from 'node:crypto';
import { readFileSync } from 'node:fs';
import path from 'node:path';
import { renderToStaticMarkup } from 'react-dom/server';
import type { Report } from '../buildReport';
import { ReportBody } from './ReportBody';

const FONTS = [
  { family: 'Oswald', weight: 600, file: '@expo-google-fonts/oswald/600SemiBold/Oswald_600SemiBold.ttf' },
  { family: 'Onest', weight: 400, file: '@expo-google-fonts/onest/400Regular/Onest_400Regular.ttf' },
  { family: 'Onest', weight: 600, file: '@expo-google-fonts/onest/600SemiBold/Onest_600SemiBold.ttf' },
];

function readStyles(): string {
  const fontFaces = FONTS.map(({ family, weight, file }) => {
    const dataUrl = `data:font/ttf;base64,${readFileSync(require.resolve(file), 'base64')}`;
    return `@font-face { font-family: ${family}; font-weight: ${weight}; src: url(${dataUrl}); }`;
  });
  return [...fontFaces, readFileSync(path.join(__dirname, 'report.css'), 'utf8')].join('\n');
}

/** Returns a self-contained HTML document. Its policy forbids every request and every other script. */
export function renderReportPage(report: Report, createdAt: Date): string {
  // Browsers hash a script after converting CRLF to LF, and a Windows checkout may have CRLF.
  const script = readFileSync(path.join(__dirname, 'routeSearch.js'), 'utf8').replaceAll('\r\n', '\n');
  const scriptHash = createHash('sha256').update(script).digest('base64');
  const policy = `default-src 'none'; font-src data:; style-src 'unsafe-inline'; script-src 'sha256-${scriptHash}'`;
  const markup = renderToStaticMarkup(
    <html lang="ru">
      <head>
        <meta charSet="utf-8" />
        <meta httpEquiv="Content-Security-Policy" content={policy} />
        <meta name="viewport" content="width=device-width, initial-scale=1" />
        <title>Три книги: как тест подбирает книги</title>
        <style>{readStyles()}</style>
      </head>
      <body>
        <ReportBody report={report} createdAt={createdAt} />
        <script type="module">{script}</script>
      </body>
    </html>,
  );
  return `<!doctype html>${markup}`;
}
