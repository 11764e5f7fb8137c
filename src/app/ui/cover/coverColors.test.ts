import { palette } from '../palette';
import { colorSchemes } from './colorSchemes';
import { getCoverColors } from './coverColors';

const { Color, getContrast } = require('axe-core').commons.color;

test.each(Object.entries(colorSchemes))('the text of %s has a contrast of at least 4.5', (_name, scheme) => {
  const contrast = getContrast(
    new Color().parseString(scheme.background),
    new Color().parseString(scheme.text),
  );

  expect(contrast).toBeGreaterThanOrEqual(4.5);
});

test('no colour at the edge of a cover is paper or ink', () => {
  const edgeColors = Object.values(colorSchemes).flatMap(({ background, panel, pattern }) => [
    background,
    panel,
    pattern,
  ]);

  expect(edgeColors).not.toContain(palette.paper);
  expect(edgeColors).not.toContain(palette.ink);
});

test.each(['realism', 'unknown_genre', 'constructor'])('the genre %s has seven backgrounds', (genre) => {
  const backgrounds = Array.from(
    { length: 100 },
    (_, index) => getCoverColors({ id: `book-${index}`, genre }).background,
  );

  expect(new Set(backgrounds).size).toBe(7);
});
