import { Command, type CommanderError } from 'commander';
import { hasFlagsConsumedByNpm } from './npmFlags';

const HELP_TITLES: Record<string, string> = {
  'Usage:': 'Запуск:',
  'Arguments:': 'Аргументы:',
  'Options:': 'Параметры:',
  'Commands:': 'Команды:',
};

const USAGE_MESSAGES: Record<string, string> = {
  'commander.unknownCommand': 'Нет такой команды',
  'commander.unknownOption': 'Нет такого параметра',
  'commander.missingArgument': 'Не указан аргумент',
  'commander.optionMissingArgument': 'Не указано значение параметра',
  'commander.missingMandatoryOptionValue': 'Не указан обязательный параметр',
  'commander.excessArguments': 'Текст с пробелами нужно брать в кавычки. Лишние аргументы у команды',
};

function translateUsage(usage: string): string {
  return usage.replace('[options]', '[параметры]').replace('[command]', '[команда]');
}

function translateDescription(description: string): string {
  return description.replace('default:', 'по умолчанию:').replace('choices:', 'варианты:');
}

/** Commander has no translations. Its messages put the offending name in single quotes. `command.error` needs none. */
export function describeUsageError({ code, message }: CommanderError): string {
  if (!code.startsWith('commander.') || code === 'commander.error') return message;
  const name = /'(.+?)'/.exec(message)?.[1] ?? '';
  // The message of an InvalidArgumentError follows Commander's own sentence.
  const reason = /is invalid.*?\. ([А-ЯЁ].*)$/.exec(message)?.[1];
  const summary = `${USAGE_MESSAGES[code] ?? 'Неверное значение'} «${name}».`;
  return [summary, reason, 'Справка: npm run catalog -- --help'].filter(Boolean).join('\n');
}

function rejectConsumedFlags(command: Command): void {
  if (!hasFlagsConsumedByNpm(command)) return;
  command.error(
    'Команда не выполнена: npm забрал её параметры себе. После «catalog» нужны два дефиса:\n' +
      '  npm run catalog -- КОМАНДА --ПАРАМЕТР\n' +
      'Если дефисы на месте, перенесите настройки npm_config_… из переменных окружения в файл .npmrc.',
    { code: 'catalog.missingSeparator' },
  );
}

/** Commands added with `program.command()` inherit the Russian help and the error handling. */
export function createProgram(): Command {
  return new Command('npm run catalog --')
    .description('Инструменты редактора «Трёх книг». Адрес базы задаёт переменная DATABASE_URL.')
    .helpOption('-h, --help', 'показать справку')
    .helpCommand('help [команда]', 'показать справку по команде')
    .configureHelp({
      styleTitle: (title) => HELP_TITLES[title] ?? title,
      styleUsage: translateUsage,
      styleSubcommandTerm: translateUsage,
      styleDescriptionText: translateDescription,
    })
    .configureOutput({ outputError: () => undefined })
    .hook('preAction', (_program, command) => rejectConsumedFlags(command))
    .exitOverride();
}
