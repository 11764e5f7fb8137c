import { EditorError } from '../cli/EditorError';
import { printReport } from '../cli/printReport';
import { getDatabaseUrl } from '../database/connection';
import { STARTER_CONTENT_DIRECTORY } from '../starter/starterFiles';
import { PUBLISH_HINT } from './ebookActions';
import { loadStarterQuotes } from './loadStarterQuotes';
import { pinStarterPassage } from './pinStarterPassage';

export async function runLoad(options: { from?: string }): Promise<void> {
  const { storedCount, clearedReviewCount, isPublished, failures } = await loadStarterQuotes(
    getDatabaseUrl(),
    {
      textsDirectory: options.from,
      onProgress: console.log,
    },
  );
  console.log(
    storedCount === 0 && failures.length === 0
      ? 'Новых стартовых цитат нет.'
      : `Сохранено цитат: ${storedCount}.`,
  );
  if (clearedReviewCount > 0)
    console.log(`Книг, с которых снята отметка «проверено»: ${clearedReviewCount}.`);
  if (storedCount > 0) console.log(isPublished ? 'Они опубликованы.' : PUBLISH_HINT);
  printReport('Не удалось загрузить', failures);
  if (failures.length > 0)
    throw new EditorError('Загружено не всё. Повторный запуск добавит только недостающее.');
}

export async function runPin(
  slug: string,
  codeOrText: string,
  { tags, chapter, from }: { tags: string; chapter?: string; from?: string },
): Promise<void> {
  const passage = await pinStarterPassage(STARTER_CONTENT_DIRECTORY, {
    slug,
    codeOrText,
    tags: tags.split(/\s*,\s*/),
    chapter,
    textsDirectory: from,
  });
  console.log(`Отпечаток записан:\n«${passage.text}»\n${passage.chapter ?? 'Глава не указана.'}`);
}
