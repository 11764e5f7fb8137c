import type { Wording } from '../../cli/wording';

export const connectionWording: Wording<'connection'> = {
  'connection.failed': ({ reason }) =>
    `Не удалось подключиться к PostgreSQL. Проверьте адрес в переменной DATABASE_URL.\n(${reason})`,
  'connection.lost': ({ reason }) =>
    `Связь с PostgreSQL оборвалась. Когда база снова будет доступна, посмотрите командами check и releases, что успело записаться, и при необходимости повторите.\n(${reason})`,
};
