import { createContext, useContext } from 'react';
import { Text as NativeText, type TextProps as NativeTextProps } from 'react-native';
import { useTheme, type MD3TypescaleKey } from 'react-native-paper';
import { controlLineBreaks } from './controlLineBreaks';
import { useLayoutMetrics } from './layoutMetrics';
import { fontFamilies } from './tokens';

// The mean character width, in em, of a word with many wide letters.
const HEADING_CHARACTER_WIDTH = 0.56;
const BODY_CHARACTER_WIDTH = 0.68;

/** The part of a card's content width that is taken by the pictures beside the text. */
export const TextInsetContext = createContext(0);

export interface TextProps extends NativeTextProps {
  variant?: `${MD3TypescaleKey}`;
  color?: string;
  isMuted?: boolean;
  isCentered?: boolean;
  children: string;
}

export function Text({
  variant = 'bodyMedium',
  color,
  isMuted,
  isCentered,
  style,
  children,
  ...props
}: TextProps) {
  const { colors, fonts } = useTheme();
  const { cardContentWidth, fontScale } = useLayoutMetrics();
  const font = fonts[variant];
  const lineWidth = cardContentWidth - useContext(TextInsetContext);
  const characterWidth =
    font.fontFamily === fontFamilies.heading ? HEADING_CHARACTER_WIDTH : BODY_CHARACTER_WIDTH;
  const defaultColor = isMuted ? colors.onSurfaceVariant : colors.onSurface;
  return (
    <NativeText
      // Android ignores soft hyphens at the default frequency.
      android_hyphenationFrequency="normal"
      accessibilityLanguage="ru"
      {...props}
      style={[font, { color: color ?? defaultColor }, isCentered && { textAlign: 'center' }, style]}
    >
      {controlLineBreaks(children, lineWidth / (characterWidth * font.fontSize * fontScale))}
    </NativeText>
  );
}
