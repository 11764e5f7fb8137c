import { EMBLEM_NAMES, getEmblemPicture } from './emblemPictures';

test('no two names share a picture', () => {
  const distinctPictures = new Set(EMBLEM_NAMES.map((name) => JSON.stringify(getEmblemPicture(name).layers)));

  expect(distinctPictures.size).toBe(EMBLEM_NAMES.length);
});

test('consecutive emblems have different backgrounds', () => {
  const backgrounds = EMBLEM_NAMES.map((name) => getEmblemPicture(name).background);

  expect(EMBLEM_NAMES.filter((_, index) => backgrounds[index] === backgrounds[index - 1])).toEqual([]);
});

test.each(['', 'unknown_name', 'constructor'])('the unknown name "%s" gets a fallback picture', (name) => {
  const picture = getEmblemPicture(name);

  expect(picture.layers.length).toBeGreaterThan(0);
  expect(EMBLEM_NAMES.map(getEmblemPicture)).not.toContain(picture);
});
