import { formatBookName } from '../../domain/text';
import { EditorError } from '../cli/EditorError';
import { getDatabaseUrl, withClient, withTransaction } from '../database/connection';
import { checkEbookTitle, openBook, selectTags } from './bookArguments';
import { addQuote, listVerbatimQuotes } from './bookQuotes';
import { formatPassageCode } from './fingerprint';
import { locatePassage } from './locatePassage';
import type { Passage } from './passage';
import { formatEdition, joinReferenceParts } from './reference';
import { suggestPassages } from './suggestPassages';
import { buildTextIndex } from './textIndex';
import { verifyQuote, type Verification } from './verifyQuote';

export const PUBLISH_HINT = 'Читатели увидят это после публикации: npm run catalog -- publish';

function formatPassage({ text, chapter }: Passage): string {
  const header = [`код ${formatPassageCode(text)}`, chapter].filter(Boolean).join(' · ');
  return `${header}\n${text.replace(/^/gm, '    ')}`;
}

export async function runSuggest(
  bookQuery: string,
  filePath: string,
  options: { tags?: string; words?: string; limit: number },
): Promise<void> {
  const { book, bookTags, ebook } = await openBook(getDatabaseUrl(), bookQuery, filePath);
  const tags = options.tags
    ? selectTags(bookTags, options.tags)
    : bookTags.filter((tag) => tag.facet === 'problem');
  const words = options.words?.split(/\s*,\s*/);
  const queries = words
    ? [
        {
          title: words.join(', '),
          retelling: '',
          definition: '',
          cueWords: words.map((word) => ({ word, is_primary: true })),
        },
      ]
    : tags;
  if (queries.length === 0)
    throw new EditorError('У книги нет проблем. Добавьте их в её теги или задайте слова: --words');

  console.log(formatBookName(book));
  for (const { query, passages } of suggestPassages(ebook.paragraphs, queries, options.limit)) {
    console.log(`\n=== ${query.title} ===`);
    if (query.cueWords.length === 0)
      console.log('В cue_words нет слов для этого тега, поиск шёл по его описанию.');
    if (passages.length === 0) console.log('Ничего не нашлось. Попробуйте другие слова: --words');
    passages.forEach((passage, index) => console.log(`\n${index + 1}. ${formatPassage(passage)}`));
  }
  console.log('\nСохранить отрывок: npm run catalog -- quotes add КНИГА ФАЙЛ КОД --tags "ПРОБЛЕМА"');
}

export async function runAdd(
  bookQuery: string,
  filePath: string,
  codeOrText: string,
  options: { tags: string; source?: string; chapter?: string; otherTitle?: boolean },
): Promise<void> {
  const { book, bookTags, ebook } = await openBook(getDatabaseUrl(), bookQuery, filePath);
  if (!options.otherTitle) checkEbookTitle(book, ebook);
  const tags = selectTags(bookTags, options.tags).map((tag) => tag.id);
  const { text, chapter } = locatePassage(buildTextIndex(ebook.paragraphs), codeOrText);
  const edition = options.source?.trim() ?? formatEdition(ebook);
  if (!edition) {
    throw new EditorError(
      'Укажите издание, а для переводной книги и переводчика: --source "Перевод И. Фамилия. Издательство, год"',
    );
  }
  const source = joinReferenceParts([options.chapter ?? chapter, edition]);

  const result = await withTransaction(getDatabaseUrl(), (client) =>
    addQuote(client, book.id, { text, tags, source }),
  );
  if (result.status !== 'inserted') {
    console.log(
      `Такая цитата уже есть, ${result.status === 'tags-added' ? 'к ней добавлены теги' : 'ничего не изменилось'}.`,
    );
    return;
  }
  console.log(`Цитата сохранена:\n«${text}»\n${formatBookName(book)}. ${source}\n`);
  if (result.isDefault) console.log('Теперь это основная цитата книги.');
  if (result.isReviewCleared) console.log('Отметка «проверено» снята: у книги изменились цитаты.');
  console.log(PUBLISH_HINT);
}

function describeVerification(verification: Verification): string {
  switch (verification.status) {
    case 'found':
      return joinReferenceParts(['Есть в тексте.', verification.passage.chapter]);
    case 'punctuation-differs':
      return `Есть в тексте, но с другими знаками препинания: ${formatPassage(verification.passage)}`;
    case 'missing':
      return verification.nearestPassage
        ? `НЕТ В ТЕКСТЕ. Ближайший отрывок: ${formatPassage(verification.nearestPassage)}`
        : 'НЕТ В ТЕКСТЕ, похожих отрывков тоже нет.';
  }
}

export async function runVerify(bookQuery: string, filePath: string): Promise<void> {
  const { book, ebook } = await openBook(getDatabaseUrl(), bookQuery, filePath);
  const quotes = await withClient(getDatabaseUrl(), (client) => listVerbatimQuotes(client, book.id));
  const index = buildTextIndex(ebook.paragraphs);
  let missingCount = 0;
  for (const { text } of quotes) {
    const verification = verifyQuote(index, text);
    if (verification.status === 'missing') missingCount += 1;
    console.log(`«${text}»\n  ${describeVerification(verification)}\n`);
  }
  if (missingCount > 0) throw new EditorError(`Не найдено цитат: ${missingCount} из ${quotes.length}.`);
  console.log(quotes.length > 0 ? `Найдены все цитаты: ${quotes.length}.` : 'У книги нет дословных цитат.');
}
