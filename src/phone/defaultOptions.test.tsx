import { Platform } from 'react-native';
import { palette } from '../app/ui/palette';
import { createDefaultOptions } from './defaultOptions';

function createOptionsFor(os, version) {
  jest.replaceProperty(Platform, 'OS', os);
  jest.spyOn(Platform, 'Version', 'get').mockReturnValue(version);
  return createDefaultOptions();
}

afterEach(() => jest.restoreAllMocks());

describe.each([
  ['android', 36],
  ['ios', '26.0'],
])('%s %s', (os, version) => {
  test('tab screens end above the tab bar', () => {
    expect(createOptionsFor(os, version).bottomTabs.drawBehind).toBe(false);
  });

  test('the background has a colour for each system theme', () => {
    expect(createOptionsFor(os, version).layout.backgroundColor).toEqual({
      light: palette.paper,
      dark: palette.night,
    });
  });
});

test("Android's status bar is transparent and keeps the RGB that selects its icon colour", () => {
  expect(createOptionsFor('android', 36).statusBar.backgroundColor).toEqual({
    light: `${palette.paper}00`,
    dark: `${palette.night}00`,
  });
});

test('the navigation bar is dark in both themes on Android 7, whose buttons are always white', () => {
  expect(createOptionsFor('android', 25).navigationBar.backgroundColor).toBe(`${palette.night}CC`);
});
