import type { Command } from 'commander';
import { isVerbatim } from '../../domain/catalog';
import { formatBookName } from '../../domain/text';
import { resolveBook } from '../books/resolveBook';
import { getDatabaseUrl, withClient, withTransaction } from '../database/connection';
import { readDraftCatalog } from '../database/draftCatalog';
import { readEbook } from '../ebooks/readEbook';
import { EditorError } from '../problems';
import { readBookContext, selectTags, type BookContext } from '../quotes/bookContext';
import { addQuote, type AddQuoteResult } from '../quotes/bookQuotes';
import { createWordsQuery } from '../quotes/cues';
import { identifyBook } from '../quotes/identifyBook';
import { locatePassage } from '../quotes/locatePassage';
import { getQuoteVisibility } from '../quotes/quoteVisibility';
import { formatEdition, joinReferenceParts } from '../quotes/reference';
import { suggestPassages } from '../quotes/suggestPassages';
import { buildTextIndex } from '../quotes/textIndex';
import { verifyQuote } from '../quotes/verifyQuote';
import { createIntegerParser } from './parseNumber';
import { addQuotesLoadCommand } from './quotesLoadCommand';
import { BOOK_ARGUMENT_HELP } from './wording/bookWording';
import {
  describeVerification,
  describeVisibility,
  EVIDENCE_DESCRIPTIONS,
  formatPassage,
} from './wording/quoteWording';

const DEFAULT_SUGGESTION_COUNT = 10;
const MAX_SUGGESTION_COUNT = 100;
const SAME_BOOK_FLAGS = '--other-title, --same-book';
const SAME_BOOK_HELP = 'вы убедились, что в файле именно эта книга, хотя по нему этого не видно';

const parseLimit = createIntegerParser(
  `Нужно число от 1 до ${MAX_SUGGESTION_COUNT}.`,
  1,
  MAX_SUGGESTION_COUNT,
);

function resolveBookContext(bookQuery: string): Promise<BookContext> {
  return withClient(getDatabaseUrl(), async (client) =>
    readBookContext(client, (await resolveBook(client, bookQuery)).id),
  );
}

async function openBookFile(bookQuery: string, filePath: string, isConfirmedByEditor = false) {
  const context = await resolveBookContext(bookQuery);
  const ebook = await readEbook(filePath);
  const { evidence, paragraphs } = identifyBook(context, ebook, { isConfirmedByEditor });
  console.log(`${formatBookName(context.book)}. ${EVIDENCE_DESCRIPTIONS[evidence]}`);
  return { context, ebook: { ...ebook, paragraphs } };
}

async function runSuggest(
  bookQuery: string,
  filePath: string,
  options: { tags?: string; words?: string; limit: number; sameBook?: boolean },
): Promise<void> {
  const { context, ebook } = await openBookFile(bookQuery, filePath, options.sameBook);
  const tags = options.tags
    ? selectTags(context, options.tags)
    : context.tags.filter((tag) => tag.facet === 'problem');
  const queries = options.words ? [createWordsQuery(options.words.split(/\s*,\s*/))] : tags;
  if (queries.length === 0) throw new EditorError({ code: 'quote.no-themes' });

  for (const { query, passages } of suggestPassages(ebook.paragraphs, queries, options.limit)) {
    console.log(`\n=== ${query.title} ===`);
    if (query.cueWords.length === 0)
      console.log('В cue_words нет слов для этого тега, поиск шёл по его описанию.');
    if (passages.length === 0) console.log('Ничего не нашлось. Попробуйте другие слова: --words');
    passages.forEach((passage, index) => console.log(`\n${index + 1}. ${formatPassage(passage)}`));
  }
  console.log('\nСохранить отрывок: npm run catalog -- quotes add КНИГА ФАЙЛ КОД --tags "ТЕМА"');
}

async function runAdd(
  bookQuery: string,
  filePath: string,
  codeOrText: string,
  options: { tags: string; source?: string; chapter?: string; sameBook?: boolean; authorsWords?: boolean },
): Promise<void> {
  const { context, ebook } = await openBookFile(bookQuery, filePath, options.sameBook);
  const tags = selectTags(context, options.tags).map((tag) => tag.id);
  const index = buildTextIndex(ebook.paragraphs);
  const { text, chapter } = locatePassage(index, codeOrText, { allowsParatext: options.authorsWords });
  const edition = options.source?.trim() ?? formatEdition(ebook);
  if (!edition) throw new EditorError({ code: 'quote.no-edition' });
  const source = joinReferenceParts([options.chapter ?? chapter, edition]);

  const { result, catalog } = await withTransaction(getDatabaseUrl(), async (client) => ({
    result: await addQuote(client, { book_id: context.book.id, text, tags, source }),
    catalog: await readDraftCatalog(client),
  }));
  const summaryByStatus: Record<AddQuoteResult['status'], string> = {
    inserted: `Цитата сохранена:\n«${text}»\n${source}\n`,
    'tags-added': 'Такая цитата уже есть, к ней добавлены теги.',
    unchanged: 'Такая цитата уже есть, ничего не изменилось.',
  };
  console.log(summaryByStatus[result.status]);
  if (result.isReviewCleared) console.log('Отметка «проверено» снята: у книги изменились цитаты.');
  console.log(describeVisibility(getQuoteVisibility(catalog, result.quoteId)));
}

async function runVerify(bookQuery: string, filePath: string): Promise<void> {
  const quotes = (await resolveBookContext(bookQuery)).quotes.filter(isVerbatim);
  const index = buildTextIndex((await readEbook(filePath)).paragraphs);
  let missingCount = 0;
  for (const { text } of quotes) {
    const verification = verifyQuote(index, text);
    if (verification.status === 'missing') missingCount += 1;
    console.log(`«${text}»\n  ${describeVerification(verification)}\n`);
  }
  if (missingCount > 0) {
    throw new EditorError({
      code: 'quote.not-verified',
      details: { missingCount, quoteCount: quotes.length },
    });
  }
  console.log(quotes.length > 0 ? `Найдены все цитаты: ${quotes.length}.` : 'У книги нет дословных цитат.');
}

function addEbookCommand(parent: Command, name: string, description: string): Command {
  return parent
    .command(name)
    .description(description)
    .argument('<книга>', BOOK_ARGUMENT_HELP)
    .argument('<файл>', '.fb2, .fb2.zip, .epub или .txt');
}

export function addQuotesCommand(program: Command): void {
  const quotes = program.command('quotes').description('найти, добавить и сверить дословные цитаты');

  addEbookCommand(quotes, 'suggest', 'предложить отрывки для каждой темы книги')
    .option('--tags <теги>', 'искать только по этим тегам книги, через запятую')
    .option('--words <слова>', 'искать по этим словам вместо слов-подсказок, через запятую')
    .option('--limit <число>', 'сколько отрывков показать', parseLimit, DEFAULT_SUGGESTION_COUNT)
    .option(SAME_BOOK_FLAGS, SAME_BOOK_HELP)
    .action(runSuggest);

  addEbookCommand(quotes, 'add', 'сохранить отрывок из файла как дословную цитату')
    .argument('<отрывок>', 'код из списка suggest или сам текст в одинарных кавычках')
    .requiredOption('--tags <теги>', 'темы, на которые отвечает цитата: названия или коды через запятую')
    .option('--source <издание>', 'издание и переводчик, если их нет в файле')
    .option('--chapter <глава>', 'глава, если в файле она не указана или определилась неверно')
    .option(SAME_BOOK_FLAGS, SAME_BOOK_HELP)
    .option('--authors-words', 'отрывок из предисловия, эпиграфа или примечания написал сам автор')
    .action(runAdd);

  addEbookCommand(quotes, 'verify', 'сверить дословные цитаты книги с её текстом').action(runVerify);
  addQuotesLoadCommand(quotes);
}
