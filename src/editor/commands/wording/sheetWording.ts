import type { Wording } from '../../cli/wording';
import { MAX_COLUMN_COUNT, MAX_ROW_COUNT, MAX_UNPACKED_MEGABYTES } from '../../sheets/limits';
import { describeRowProblems } from './rowWording';

export const sheetWording: Wording<'sheet'> = {
  'sheet.file-exists': ({ filePath }) =>
    `Файл «${filePath}» уже есть, и в нём могут быть правки. Выберите другое имя или добавьте --overwrite.`,
  'sheet.unknown-format': ({ filePath, formats }) =>
    `Файл «${filePath}» не подходит: нужна таблица .${formats.join(' или .')}.`,
  'sheet.too-many-cells': () =>
    `В файле больше ${MAX_ROW_COUNT} строк или ${MAX_COLUMN_COUNT} столбцов. Разделите его на части.`,
  'sheet.too-large-unpacked': () => `В распакованном виде файл больше ${MAX_UNPACKED_MEGABYTES} МБ.`,
  'sheet.damaged-workbook': ({ filePath }) =>
    `Файл «${filePath}» повреждён, защищён паролем или сохранён в другом формате. Откройте его и сохраните как .xlsx.`,
  'sheet.unknown-delimiter': ({ delimiter }) =>
    `Столбцы разделены ${delimiter === ' ' ? 'пробелом' : `знаком «${delimiter}»`}. Нужен разделитель «;», «,», «|» или табуляция.`,
  'sheet.unclosed-quote': ({ rowNumber }) =>
    `Строка ${rowNumber}: не закрыта кавычка ". Закройте её или сохраните таблицу как .xlsx.`,
  'sheet.extra-cells': ({ rowNumber, delimiter }) =>
    `Строка ${rowNumber}: ячеек больше, чем в заголовке. Текст со знаком «${delimiter}» возьмите в кавычки.`,
  'sheet.no-header': ({ filePath }) => `В файле «${filePath}» нет строки с заголовками «Автор» и «Название».`,
  'sheet.repeated-column': ({ header }) => `Столбец «${header}» встречается дважды. Оставьте один.`,
  'sheet.skipped': ({ sheetName, isHidden }) =>
    `Лист «${sheetName}» пропущен: ${isHidden ? 'он скрыт' : 'на нём нет списка книг'}.`,
  'sheet.ignored-columns': ({ sheetName, headers }) =>
    `Пропущены столбцы${sheetName ? ` листа «${sheetName}»` : ''}: «${headers.join('», «')}».`,
  'sheet.invalid-rows': ({ problems }) =>
    [...describeRowProblems(problems), `Ошибок: ${problems.length}. База не изменилась.`].join('\n'),
};
