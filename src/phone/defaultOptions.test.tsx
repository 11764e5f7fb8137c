import { Platform } from 'react-native';
import { createDefaultOptions } from './defaultOptions';

function getNavigationBarColor(apiLevel) {
  jest.replaceProperty(Platform, 'OS', 'android');
  jest.spyOn(Platform, 'Version', 'get').mockReturnValue(apiLevel);
  return createDefaultOptions().navigationBar.backgroundColor;
}

test("Android 7, whose navigation buttons are always white, has the dark theme's bar in both themes", () => {
  const { light, dark } = getNavigationBarColor(26);
  expect(light).not.toBe(dark);
  expect(getNavigationBarColor(25)).toBe(dark);
});
