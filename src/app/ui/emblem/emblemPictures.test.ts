import { EMBLEM_NAMES, getEmblemPicture } from './emblemPictures';

// Each layer is a native view.
const MAX_LAYER_COUNT = 5;

test('no two names share a picture', () => {
  const distinctPictures = new Set(EMBLEM_NAMES.map((name) => JSON.stringify(getEmblemPicture(name).layers)));

  expect(distinctPictures.size).toBe(EMBLEM_NAMES.length);
});

test('consecutive emblems have different backgrounds', () => {
  const backgrounds = EMBLEM_NAMES.map((name) => getEmblemPicture(name).background);

  expect(EMBLEM_NAMES.filter((_, index) => backgrounds[index] === backgrounds[index - 1])).toEqual([]);
});

test(`no picture has more than ${MAX_LAYER_COUNT} layers`, () => {
  expect(EMBLEM_NAMES.filter((name) => getEmblemPicture(name).layers.length > MAX_LAYER_COUNT)).toEqual([]);
});

test('a name stored by release 1.0.0 gets the renamed picture', () => {
  expect(getEmblemPicture('laughs_it_off')).toBe(getEmblemPicture('funny_ending'));
});

test.each(['', 'unknown_name', 'constructor'])('the unknown name "%s" gets a fallback picture', (name) => {
  const picture = getEmblemPicture(name);

  expect(picture.layers.length).toBeGreaterThan(0);
  expect(EMBLEM_NAMES.map(getEmblemPicture)).not.toContain(picture);
});
