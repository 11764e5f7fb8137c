import { Text as NativeText, type TextProps as NativeTextProps } from 'react-native';
import { useTheme, type MD3TypescaleKey } from 'react-native-paper';

interface TextProps extends NativeTextProps {
  variant?: `${MD3TypescaleKey}`;
  color?: string;
  isMuted?: boolean;
}

export function Text({ variant = 'bodyMedium', color, isMuted = false, style, ...props }: TextProps) {
  const { colors, fonts } = useTheme();
  const defaultColor = isMuted ? colors.onSurfaceVariant : colors.onSurface;
  return (
    <NativeText
      android_hyphenationFrequency="normal"
      accessibilityLanguage="ru"
      {...props}
      style={[fonts[variant], { color: color ?? defaultColor }, style]}
    />
  );
}
