import { indexText } from '../../../test/quotes/ebookFiles';
import { locatePassage } from './locatePassage';

const SPEECH = 'Мне грустно. Никто меня не чинит.';

describe.each([
  ['a period', (name) => `${name}. `],
  ['a colon', (name) => `${name.toUpperCase()}: `],
  ['a stage direction', (name) => `${name} (тихо). `],
  ['a line break', (name) => `${name}.\n`],
])('in a play whose names are followed by %s', (_name, formatName) => {
  const [first, second] = ['Винтик', 'Дед Шуруп'].map(formatName);
  const dialogue = `${first}${SPEECH}\n${second}Подожди до утра.`;
  const index = indexText(`${first}Который час?\n${second}Уже поздно.\n`.repeat(3) + dialogue);

  test("drops the speaker's name from pasted text", () => {
    expect(locatePassage(index, first + SPEECH).text).toBe(SPEECH);
  });

  test('refuses two speeches', () => {
    expect(() => locatePassage(index, dialogue)).toThrow('quote.several-speeches');
  });
});

test('keeps a short first sentence that recurs in prose', () => {
  const index = indexText(`Тишина. ${SPEECH}\n${'Робот долго шёл по дороге.\n'.repeat(2)}`.repeat(5));
  expect(locatePassage(index, `Тишина. ${SPEECH}`).text).toBe(`Тишина. ${SPEECH}`);
});

describe('paratext', () => {
  const index = indexText(
    `Предисловие\nКритик доволен. ${SPEECH}\nГлава 1\n${SPEECH} ${'Робот ждал. '.repeat(20)}`,
  );

  test('is refused by default', () => {
    expect(() => locatePassage(index, 'Критик доволен.')).toThrow('quote.outside-story');
  });

  test('is accepted with allowsParatext', () => {
    expect(locatePassage(index, 'Критик доволен.', { allowsParatext: true }).chapter).toBe('Предисловие');
  });

  test('is not the source of a passage that the story also has', () => {
    expect(locatePassage(index, SPEECH).chapter).toBe('Глава 1');
  });
});
