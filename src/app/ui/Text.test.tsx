import { render, screen } from '@testing-library/react-native';
import { Dimensions, Platform, StyleSheet } from 'react-native';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { LayoutMetricsProvider } from './layoutMetrics';
import { Text } from './Text';

function renderOnAndroid(text, { apiLevel = 34, fontScale = 1 } = {}) {
  const frame = { x: 0, y: 0, width: 320, height: 568 };
  jest.replaceProperty(Platform, 'OS', 'android');
  jest.spyOn(Platform, 'Version', 'get').mockReturnValue(apiLevel);
  jest.spyOn(Dimensions, 'get').mockReturnValue({ ...frame, scale: 2, fontScale });
  render(
    <SafeAreaProvider initialMetrics={{ frame, insets: { top: 0, right: 0, bottom: 0, left: 0 } }}>
      <LayoutMetricsProvider>
        <Text testID="text">{text}</Text>
      </LayoutMetricsProvider>
    </SafeAreaProvider>,
  );
  return screen.getByTestId('text').props;
}

test.each([
  [{ apiLevel: 34, fontScale: 2 }, false],
  [{ apiLevel: 34, fontScale: 1 }, true],
  [{ apiLevel: 33, fontScale: 2 }, true],
])('with %j a fixed line height is %s', (system, isFixed) => {
  const { lineHeight } = StyleSheet.flatten(renderOnAndroid('Ёжик', system).style);
  expect(lineHeight !== undefined).toBe(isFixed);
});

test.each([
  ['Фёдор Достоевский', 'none'],
  ['Превысокомногорассмотрительствующий', 'normal'],
])("Android's hyphenation of «%s» is %s", (text, expectedFrequency) => {
  expect(renderOnAndroid(text).android_hyphenationFrequency).toBe(expectedFrequency);
});
