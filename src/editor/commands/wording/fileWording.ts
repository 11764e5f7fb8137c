import { formatBookName } from '../../../domain/text';
import type { Wording } from '../../cli/wording';
import { MAX_IMAGE_MEGAPIXELS } from '../../covers/storeCover';

export const fileWording: Wording<'file' | 'ebook' | 'cover'> = {
  'file.not-a-file': ({ filePath }) => `«${filePath}» — не файл.`,
  'file.empty': ({ filePath }) => `Файл «${filePath}» пуст.`,
  'file.too-large': ({ filePath, maxMegabytes }) => `Файл «${filePath}» больше ${maxMegabytes} МБ.`,
  'file.unknown-encoding': ({ filePath }) =>
    `Файл «${filePath}» повреждён, не содержит текста или его кодировку не удалось определить. Сохраните его в UTF-8.`,
  'ebook.unsupported-format': () => 'Нужен файл книги .fb2, .fb2.zip, .epub или .txt.',
  'ebook.damaged': () => 'Файл книги повреждён или скачан не до конца.',
  'ebook.encrypted': () => 'Книга защищена паролем или DRM. Нужен файл без защиты.',
  'ebook.no-russian-text': () => 'В файле книги нет русского текста.',
  'ebook.no-book-in-archive': () => 'В архиве нет книги FB2 или EPUB.',
  'ebook.several-books-in-archive': () => 'В архиве несколько книг. Распакуйте нужную.',
  'ebook.markup-too-complex': () => 'Разметка книги повреждена или слишком сложна.',
  'ebook.too-many-entries': ({ maxEntryCount }) => `В архиве больше ${maxEntryCount} файлов.`,
  'ebook.too-large': ({ maxMegabytes }) => `Книга занимает больше ${maxMegabytes} МБ.`,
  'ebook.text-too-long': ({ maxLength }) => `В книге больше ${maxLength / 1e6} млн знаков.`,
  'cover.not-an-image': ({ imagePath }) =>
    `Файл «${imagePath}» не подходит: это не картинка JPEG, PNG или WebP, либо она повреждена.`,
  'cover.too-many-pixels': ({ imagePath }) =>
    `Файл «${imagePath}» не подходит: в картинке больше ${MAX_IMAGE_MEGAPIXELS} мегапикселей.`,
  'cover.missing-file': ({ book, filePath }) =>
    `${formatBookName(book)}: нет файла обложки ${filePath}. Проверьте COVERS_DIRECTORY, загрузите обложку заново командой cover или уберите её: cover ${book.id} --remove`,
};
