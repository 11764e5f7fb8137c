import { StyleSheet, View, type AccessibilityProps, type StyleProp, type ViewStyle } from 'react-native';
import { TouchableRipple, useTheme } from 'react-native-paper';
import { Icon } from './Icon';
import type { IconName } from './iconPaths';
import { Text } from './Text';
import { MIN_TOUCH_TARGET, radii, spacing } from './tokens';
import { useLargeText } from './useLargeText';

interface ButtonProps extends AccessibilityProps {
  label: string;
  onPress: () => void;
  mode?: 'filled' | 'accent' | 'tonal' | 'text' | 'destructive';
  icon?: IconName;
  style?: StyleProp<ViewStyle>;
}

/** Built on Paper's ripple, because Paper's Button truncates its label to one line under large text. */
export function Button({ label, mode = 'text', icon, style, ...props }: ButtonProps) {
  const { colors } = useTheme();
  const isLargeText = useLargeText();
  const { backgroundColor, color } = {
    filled: { backgroundColor: colors.primary, color: colors.onPrimary },
    accent: { backgroundColor: colors.secondaryContainer, color: colors.onSecondaryContainer },
    tonal: { backgroundColor: colors.primaryContainer, color: colors.onPrimaryContainer },
    text: { backgroundColor: 'transparent', color: colors.primary },
    destructive: { backgroundColor: 'transparent', color: colors.error },
  }[mode];
  return (
    <TouchableRipple role="button" borderless {...props} style={[styles.button, { backgroundColor }, style]}>
      <View style={styles.content}>
        {icon && !isLargeText && <Icon name={icon} color={color} size={20} />}
        <Text variant="labelLarge" color={color} style={styles.label}>
          {label}
        </Text>
      </View>
    </TouchableRipple>
  );
}

export function IconButton({ icon, label, onPress }: { icon: IconName; label: string; onPress: () => void }) {
  const { colors } = useTheme();
  return (
    <TouchableRipple role="button" aria-label={label} borderless onPress={onPress} style={styles.iconButton}>
      <Icon name={icon} color={colors.onSurface} size={24} />
    </TouchableRipple>
  );
}

const styles = StyleSheet.create({
  button: {
    minHeight: MIN_TOUCH_TARGET,
    maxWidth: '100%',
    justifyContent: 'center',
    borderRadius: radii.lg,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.sm,
  },
  content: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: spacing.sm },
  label: { flexShrink: 1, textAlign: 'center' },
  iconButton: {
    width: MIN_TOUCH_TARGET,
    height: MIN_TOUCH_TARGET,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radii.lg,
  },
});
