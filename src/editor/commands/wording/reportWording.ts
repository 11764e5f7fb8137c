import type { Wording } from '../../cli/wording';

export const reportWording: Wording<'report'> = {
  'report.invalid-catalog': ({ problemCount }) =>
    `Отчёт строится по каталогу, который можно опубликовать. Сейчас в нём ошибок: ${problemCount}. Их покажет команда check.`,
};
