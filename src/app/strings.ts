import { about } from './strings/about';
import { age } from './strings/age';
import { book } from './strings/book';
import { common } from './strings/common';
import { errors } from './strings/errors';
import { guest } from './strings/guest';
import { helplines } from './strings/helplines';
import { history } from './strings/history';
import { home } from './strings/home';
import { launch } from './strings/launch';
import { quiz } from './strings/quiz';
import { readingList } from './strings/readingList';
import { result } from './strings/result';
import { share } from './strings/share';
import { sync } from './strings/sync';
import { tastes } from './strings/tastes';

export const strings = {
  appName: 'Три книги',
  tabs: { home: 'Главная', readingList: 'Мои книги', history: 'История' },
  about,
  age,
  book,
  common,
  errors,
  guest,
  helplines,
  history,
  home,
  launch,
  quiz,
  readingList,
  result,
  share,
  sync,
  tastes,
} as const;
