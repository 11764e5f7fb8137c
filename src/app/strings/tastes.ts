import type { Favourite } from '../../domain/tastes';
import { quoteText } from '../../domain/text';

function formatFavouriteName({ kind, name }: Favourite): string {
  return kind === 'author' ? name : quoteText(name);
}

export const tastes = {
  title: 'Мои вкусы',
  homeHint: 'Что хочется, а что нет',
  keptHint: 'Учтём в каждой подборке',
  intro: 'Учтём их в каждой новой подборке. Они видны на главной и хранятся только на этом телефоне.',
  guestIntro: 'Учтём их в каждой твоей подборке. Перед следующим читателем они сотрутся.',
  wishes: 'Пожелания',
  exclusions: 'Только не…',
  keep: 'Запомнить на будущее',
  kept: 'Запомнили на будущее',
  topicsNotKept: 'Темы останутся только в этой подборке.',
  privateTopic: 'Личная тема',
  stillKept: 'Убрали из этой подборки. Насовсем можно убрать на главной',
  remove: 'Убрать',
  ratings: { liked: 'Понравилось', disliked: 'Не моё' },
  ratingHints: {
    liked: 'Похожие книги будут попадаться чаще.',
    disliked: 'Эти книги не предложим, а похожие будут попадаться реже.',
  },
  similar: 'Похоже на…',
  similarHint: 'Книга, фильм, игра, тема',
  search: 'Название, автор или тема',
  searchHint:
    'Назови любимую книгу, автора, фильм, аниме или игру — или просто тему: драконы, футбол, отчим.',
  resultTopics: 'Или выбери тему',
  topicQuestion: 'О чём именно почитать?',
  betterProblems: 'Здесь таких книг больше',
  noSuggestions:
    'Такого мы пока не знаем. Попробуй другое название или напиши, о чём это: космос, магия, спорт.',
  loadingSuggestions: 'Ищем…',
  kinds: new Map([
    ['book', 'Книга'],
    ['series', 'Серия'],
    ['author', 'Автор'],
    ['topic', 'Тема'],
    ['film', 'Фильм'],
    ['show', 'Сериал'],
    ['cartoon', 'Мультфильм'],
    ['anime', 'Аниме'],
    ['comic', 'Комикс'],
    ['game', 'Игра'],
  ]),
  formatExclusion: (title: string) => `Только не ${title.charAt(0).toLowerCase()}${title.slice(1)}`,
  formatFavourite: (favourite: Favourite) =>
    favourite.kind === 'topic' ? favourite.name : `Как ${formatFavouriteName(favourite)}`,
  formatResemblance: (favourite: Favourite) =>
    favourite.kind === 'topic'
      ? `Твоя тема: ${quoteText(favourite.name)}`
      : `В том же духе, что ${formatFavouriteName(favourite)}`,
  formatUnmatchedTopic: (name: string) => `Темы ${quoteText(name)} в этих книгах нет.`,
} as const;
