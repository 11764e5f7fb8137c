import { statSync } from 'node:fs';
import { InvalidArgumentError, Option, type Command } from 'commander';
import { BOOK_ARGUMENT_HELP } from '../commands/wording/bookWording';
import { runAdd, runSuggest, runVerify } from './ebookActions';
import { runLoad, runPin } from './starterActions';

const DEFAULT_SUGGESTION_COUNT = 10;
const MAX_SUGGESTION_COUNT = 100;
const PASSAGE_HELP = 'код из списка suggest или сам текст в одинарных кавычках';
const CHAPTER_HELP = 'глава, если в файле она не указана или определилась неверно';

function parseLimit(text: string): number {
  if (/^[1-9]\d*$/.test(text) && Number(text) <= MAX_SUGGESTION_COUNT) return Number(text);
  throw new InvalidArgumentError(`Нужно число от 1 до ${MAX_SUGGESTION_COUNT}.`);
}

function parseDirectory(text: string): string {
  if (statSync(text, { throwIfNoEntry: false })?.isDirectory()) return text;
  throw new InvalidArgumentError(`Нет такой папки: ${text}`);
}

function createFromOption(): Option {
  return new Option('--from <папка>', 'не скачивать тексты, а читать файлы <id книги>.txt').argParser(
    parseDirectory,
  );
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

  addEbookCommand(quotes, 'suggest', 'предложить отрывки для каждой проблемы книги')
    .option('--tags <теги>', 'искать только по этим тегам книги, через запятую')
    .option('--words <слова>', 'искать по этим словам вместо слов-подсказок, через запятую')
    .option('--limit <число>', 'сколько отрывков показать', parseLimit, DEFAULT_SUGGESTION_COUNT)
    .action(runSuggest);

  addEbookCommand(quotes, 'add', 'сохранить отрывок из файла как дословную цитату')
    .argument('<отрывок>', PASSAGE_HELP)
    .requiredOption('--tags <теги>', 'проблемы, на которые отвечает цитата: названия или коды через запятую')
    .option('--source <издание>', 'издание и переводчик, если их нет в файле')
    .option('--chapter <глава>', CHAPTER_HELP)
    .option('--other-title', 'в файле та же книга под другим названием')
    .action(runAdd);

  addEbookCommand(quotes, 'verify', 'сверить дословные цитаты книги с её текстом').action(runVerify);

  quotes
    .command('load')
    .description('загрузить дословные цитаты стартовой коллекции')
    .addOption(createFromOption())
    .action(runLoad);

  quotes
    .command('pin')
    .description('для разработчиков: записать отпечаток отрывка в content/passages')
    .argument('<id>', 'id книги в content/books')
    .argument('<отрывок>', PASSAGE_HELP)
    .requiredOption('--tags <теги>', 'коды проблем через запятую')
    .option('--chapter <глава>', CHAPTER_HELP)
    .addOption(createFromOption())
    .action(runPin);
}
