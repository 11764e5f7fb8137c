import { inspect } from 'node:util';
import { DatabaseError } from 'pg';
import { EditorError } from '../problems';
import { describeProblem } from './describeProblem';

const RAISE_EXCEPTION_SQLSTATE = 'P0001';
const NOT_MIGRATED_MESSAGE = 'База не подготовлена или устарела. Выполните: npm run catalog -- migrate';
const BUSY_MESSAGE = 'Те же записи сейчас правит кто-то ещё. Завершите транзакцию в консоли и повторите.';

const MESSAGE_BY_SQLSTATE: Record<string, string> = {
  '3F000': NOT_MIGRATED_MESSAGE,
  '42P01': NOT_MIGRATED_MESSAGE,
  '42703': NOT_MIGRATED_MESSAGE,
  '42883': NOT_MIGRATED_MESSAGE,
  '42501': 'У пользователя из DATABASE_URL нет прав на это действие.',
  '40001': 'Те же записи только что изменил кто-то ещё. Ничего не записано, повторите команду.',
  '40P01': BUSY_MESSAGE,
  '55P03': BUSY_MESSAGE,
};

const MESSAGE_BY_FILE_ERROR_CODE: Record<string, string> = {
  ENOENT: 'Нет такого файла или папки',
  ENOTDIR: 'Нет такой папки',
  EISDIR: 'Нужен файл, а указана папка',
  EACCES: 'Нет доступа к файлу',
  EPERM: 'Нет доступа к файлу',
  EBUSY: 'Файл открыт в другой программе',
  ENOSPC: 'На диске нет места',
};

export function describeError(error: unknown): string {
  if (error instanceof EditorError) return describeProblem(error.problem);
  if (error instanceof DatabaseError) {
    if (error.code === RAISE_EXCEPTION_SQLSTATE) return error.message;
    return `${MESSAGE_BY_SQLSTATE[error.code ?? ''] ?? 'PostgreSQL отклонил запрос.'}\n(${error.message})`;
  }
  const { code = '', path } = error as NodeJS.ErrnoException;
  const fileMessage = MESSAGE_BY_FILE_ERROR_CODE[code];
  if (fileMessage) return path ? `${fileMessage}: ${path}` : `${fileMessage}.`;
  return `Непредвиденная ошибка. Покажите этот текст разработчику:\n${inspect(error)}`;
}
