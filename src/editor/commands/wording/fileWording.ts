import type { Wording } from '../../cli/wording';

export const fileWording: Wording<'file'> = {
  'file.not-a-file': ({ filePath }) => `«${filePath}» — не файл.`,
  'file.empty': ({ filePath }) => `Файл «${filePath}» пуст.`,
  'file.too-large': ({ filePath, maxMegabytes }) => `Файл «${filePath}» больше ${maxMegabytes} МБ.`,
  'file.unknown-encoding': ({ filePath }) =>
    `Файл «${filePath}» повреждён, не содержит текста или его кодировку не удалось определить. Сохраните его в UTF-8.`,
};
