import { formatChapter } from './reference';

test.each([
  [['ЧАСТЬ ПЕРВАЯ.', 'XII.'], 'Часть первая. Глава XII'],
  [['ГЛАВА IV'], 'Глава IV'],
  [['Глава вторая', 'XX'], 'Глава вторая. XX'],
  [['Кто там?', 'Глава 1'], 'Кто там? Глава 1'],
  [[], undefined],
])('formats the headings %j', (headings, expected) => {
  expect(formatChapter(headings)).toBe(expected);
});
