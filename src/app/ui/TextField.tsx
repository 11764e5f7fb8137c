import { StyleSheet, TextInput, type TextInputProps } from 'react-native';
import { useTheme } from 'react-native-paper';
import { LiveText } from './LiveText';
import { Stack } from './Stack';
import { Text } from './Text';
import { radii, spacing } from './tokens';

export interface TextFieldProps extends TextInputProps {
  label: string;
  hint: string;
  /** Replaces the hint. */
  error?: string;
}

export function TextField({ label, hint, error, style, ...props }: TextFieldProps) {
  const { colors, fonts } = useTheme();
  // Without lineHeight, which misaligns the text of a single-line input on iOS.
  const { fontFamily, fontSize } = fonts.bodyLarge;
  const themedStyle = {
    fontFamily,
    fontSize,
    color: colors.onSurface,
    backgroundColor: colors.surface,
    borderColor: error ? colors.error : colors.outline,
  };
  return (
    <Stack gap="sm">
      <Text variant="titleSmall">{label}</Text>
      <TextInput
        aria-label={label}
        accessibilityHint={hint}
        placeholderTextColor={colors.onSurfaceVariant}
        // Also keeps the text out of the keyboard's suggestions for the next reader.
        autoCorrect={false}
        autoComplete="off"
        {...props}
        style={[styles.input, themedStyle, style]}
      />
      {error ? <LiveText color={colors.error}>{error}</LiveText> : <Text isMuted>{hint}</Text>}
    </Stack>
  );
}

const styles = StyleSheet.create({
  input: { minHeight: 56, paddingHorizontal: spacing.lg, borderRadius: radii.md, borderWidth: 1 },
});
