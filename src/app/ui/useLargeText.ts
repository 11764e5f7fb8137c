import { useWindowDimensions } from 'react-native';
import { useApp } from '../appContext';

const LARGE_FONT_SCALE = 1.3;

/** Whether the system text is so large that a picture and its text no longer fit side by side. */
export function useLargeText(): boolean {
  // Re-renders when the system font scale changes.
  useWindowDimensions();
  return useApp().getFontScale() > LARGE_FONT_SCALE;
}
