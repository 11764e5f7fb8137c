const MAX_SNACKBAR_TITLE_LENGTH = 24;

export const result = {
  titleByPickCount: ['Пока ничего не нашлось', 'Книга для тебя', 'Две книги для тебя', 'Три книги для тебя'],
  details: 'Подробнее',
  alreadyRead: 'Уже прочитано',
  shelfHint: 'Прокручивает к карточке книги',
  verySad: 'Очень грустная книга',
  hardThemes: 'Есть трудные темы',
  choices: 'Твои ответы',
  comingSoon: 'Скоро здесь будет больше книг. А пока пройди тест с другими ответами.',
  comingSoonWithOffers: 'Скоро здесь будет больше книг. А пока можно поискать рядом.',
  otherEndings: 'Та же тема, другой финал',
  nearestProblems: 'Близкие темы',
  dropExclusionsHint: 'Тогда найдутся ещё книги',
  formatDropExclusions: (titles: string[]) => `Снять «Только не ${titles.join(', ').toLowerCase()}»`,
  noMoreBooks: 'Подходящие книги закончились',
  disliked: 'Эту книгу больше не предложим',
  more: 'Ещё три книги',
  takeAgain: 'Пройти заново',
  forget: 'Забыть',
  forgetLabel: 'Забыть эту подборку',
  forgotten: 'Эти ответы стёрты',
  missing: 'Этой подборки больше нет',
  formatMarkedRead: (title: string) =>
    title.length > MAX_SNACKBAR_TITLE_LENGTH ? 'Книга — в прочитанных' : `«${title}» — в прочитанных`,
} as const;
