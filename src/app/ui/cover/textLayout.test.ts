import fc from 'fast-check';
import { getArtworkTop, TEXT_WIDTH } from './coverGrid';
import { GLYPH_DESCENT, measureWidth } from './fontMetrics';
import { layOutCoverText } from './textLayout';

const PROPERTY_OPTIONS = { seed: 1, numRuns: 200 };

function generateText(maxWordLength, maxWordCount) {
  const word = fc.string({
    unit: fc.constantFrom(...'аимщЙЁЩW7,-'),
    minLength: 2,
    maxLength: maxWordLength,
    size: 'max',
  });
  return fc.array(word, { maxLength: maxWordCount, size: 'max' }).map((words) => words.join(' '));
}

const anyText = fc.oneof(generateText(12, 4), generateText(50, 40), fc.string({ unit: 'binary' }));
const anyBook = fc.record({ title: anyText, author: anyText });

function layOutTitle(title) {
  return layOutCoverText({ title, author: 'Анна Тестова' });
}

test('no line is wider than the text area', () => {
  fc.assert(
    fc.property(anyBook, (book) => {
      const { authorLines, titleLines } = layOutCoverText(book);
      for (const line of [...authorLines, ...titleLines]) {
        expect(measureWidth(line.text, line.letterSpacing) * line.fontSize).toBeLessThanOrEqual(TEXT_WIDTH);
      }
    }),
    PROPERTY_OPTIONS,
  );
});

test('no line reaches the artwork', () => {
  fc.assert(
    fc.property(anyBook, (book) => {
      const { titleLines, rowCount } = layOutCoverText(book);
      for (const line of titleLines) {
        expect(line.baseline + GLYPH_DESCENT * line.fontSize).toBeLessThan(getArtworkTop(rowCount));
      }
    }),
    PROPERTY_OPTIONS,
  );
});

test('a title of up to 12 words of 16 letters loses no character', () => {
  fc.assert(
    fc.property(generateText(16, 12), (title) => {
      const renderedText = layOutTitle(title)
        .titleLines.map((line) => line.text)
        .join('');
      expect(renderedText.replaceAll(' ', '')).toBe(title.replaceAll(' ', ''));
    }),
    PROPERTY_OPTIONS,
  );
});

test('a long word stays on one line', () => {
  expect(layOutTitle('Достопримечательности').titleLines).toMatchObject([{ text: 'Достопримечательности' }]);
});

test.each([
  ['too many words', 'слово '.repeat(200)],
  ['too long a word', 'щ'.repeat(200)],
])('a title with %s ends with an ellipsis', (_description, title) => {
  expect(layOutTitle(title).titleLines.at(-1).text).toMatch(/[а-я]…$/);
});

test.each([
  ['Й', 1.026],
  ['Ё', 1.042],
])('the accent of %s clears the descenders of the previous line', (capital, glyphHeight) => {
  const [firstLine, secondLine] = layOutTitle(`Другу ${capital}рику`).titleLines;

  expect(secondLine.baseline - glyphHeight * secondLine.fontSize).toBeGreaterThan(
    firstLine.baseline + GLYPH_DESCENT * firstLine.fontSize,
  );
});

test.each([
  ['Кот', 4],
  ['Достопримечательности', 4],
  ['Учёный кот идёт домой', 3],
  ['Очень длинная история учёного кота, который долго искал дорогу домой', 2],
])('the title «%s» leaves %i rows to the artwork', (title, expectedRowCount) => {
  expect(layOutTitle(title).rowCount).toBe(expectedRowCount);
});
