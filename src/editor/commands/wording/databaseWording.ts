import type { Wording } from '../../cli/wording';

export const COLLEAGUE_CHOICE_HELP =
  'Если правки коллег готовы, выпустите всё: publish --all\n' +
  'Если нет, их книги можно отложить (карточки и теги — нельзя): publish --mine';

export const databaseWording: Wording<
  'catalog' | 'history' | 'refusal' | 'schema' | 'seed' | 'connection' | 'report'
> = {
  'catalog.finding': ({ subject, text }) => `${subject}: ${text}`,
  'catalog.invalid': ({ needsConsent }) =>
    `Публиковать нельзя.${needsConsent ? ' Если ошибки только в книгах коллег, их можно отложить: publish --mine' : ''}`,
  'catalog.needs-consent': () =>
    `Каталог не опубликован: в выпуск попали бы правки коллег.\n${COLLEAGUE_CHOICE_HELP}`,
  'history.unknown-revision': ({ number }) =>
    `У книги нет редакции ${number}. Их список показывает команда history.`,
  'refusal.already-undone': ({ reason }) =>
    `${reason}\nЧтобы вернуться дальше, укажите после rollback номер версии из списка releases.`,
  'refusal.book-absent': ({ reason }) => reason,
  'refusal.no-earlier-version': ({ reason }) => reason,
  'refusal.nothing-to-undo': ({ reason }) =>
    `${reason}\nУкажите более раннюю версию из списка releases или верните снятые книги: rollback --return-withdrawn`,
  'refusal.too-few-books': ({ reason }) => reason,
  'refusal.unknown-version': ({ reason }) => `${reason} Их список показывает команда releases.`,
  'schema.dependent-objects': ({ names }) =>
    `База не изменена: обновление пересоздаёт схему internal, а от неё зависят ваши объекты: ${names.join(', ')}.\n` +
    'Сохраните их определения, удалите их и повторите. Представлениям над схемой public обновление не мешает.',
  'seed.conflict': ({ subject, fieldTitle, starterText }) =>
    `${subject}: в поле «${fieldTitle}» оставлена правка редактора. В стартовой коллекции теперь: ${starterText || '(пусто)'}`,
  'seed.retired-option-withdrawn': ({ subject }) =>
    `${subject}: в новом тесте её нет. Она снята, но не удалена, потому что связана с работой редактора`,
  'seed.retired-row-kept': ({ subject }) =>
    `${subject}: в стартовой коллекции этой записи больше нет. Она оставлена, потому что с ней работал редактор`,
  'seed.reviewed-book': ({ subject }) =>
    `${subject}: книга проверена, поэтому её текст и предупреждения оставлены прежними, хотя в стартовой коллекции они новее`,
  'connection.failed': ({ reason }) =>
    `Не удалось подключиться к PostgreSQL. Проверьте адрес в переменной DATABASE_URL.\n(${reason})`,
  'connection.lost': ({ reason }) =>
    `Связь с PostgreSQL оборвалась. Когда база снова будет доступна, посмотрите командами check и releases, что успело записаться, и при необходимости повторите.\n(${reason})`,
  'report.invalid-catalog': ({ problemCount }) =>
    `Отчёт строится по каталогу, который можно опубликовать. Сейчас в нём ошибок: ${problemCount}. Их покажет команда check.`,
};
