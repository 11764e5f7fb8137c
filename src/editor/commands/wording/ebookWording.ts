import type { Wording } from '../../cli/wording';

export const ebookWording: Wording<'ebook'> = {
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
};
