import { formatBookName } from '../../../domain/text';
import type { Wording } from '../../cli/wording';
import { MAX_IMAGE_MEGAPIXELS } from '../../covers/storeCover';

export const coverWording: Wording<'cover'> = {
  'cover.not-an-image': ({ imagePath }) =>
    `Файл «${imagePath}» не подходит: это не картинка JPEG, PNG или WebP, либо она повреждена.`,
  'cover.too-many-pixels': ({ imagePath }) =>
    `Файл «${imagePath}» не подходит: в картинке больше ${MAX_IMAGE_MEGAPIXELS} мегапикселей.`,
  'cover.missing-file': ({ book, filePath }) =>
    `${formatBookName(book)}: нет файла обложки ${filePath}. Проверьте COVERS_DIRECTORY, загрузите обложку заново командой cover или уберите её: cover ${book.id} --remove`,
};
