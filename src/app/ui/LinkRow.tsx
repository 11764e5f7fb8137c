import { StyleSheet, type AccessibilityProps } from 'react-native';
import { TouchableRipple, useTheme } from 'react-native-paper';
import { Icon } from './Icon';
import type { IconName } from './iconPaths';
import { MediaRow } from './MediaRow';
import { Text } from './Text';
import { spacing } from './tokens';

interface LinkRowProps extends AccessibilityProps {
  icon: IconName;
  title: string;
  description?: string;
  trailingIcon?: IconName;
  onPress: () => void;
}

export function LinkRow({ icon, title, description, trailingIcon = 'chevronRight', ...props }: LinkRowProps) {
  const { colors } = useTheme();
  return (
    <TouchableRipple role="button" {...props} style={styles.row}>
      <MediaRow
        media={<Icon name={icon} color={colors.primary} size={24} />}
        trailing={<Icon name={trailingIcon} color={colors.onSurfaceVariant} size={18} />}
      >
        <Text variant="titleSmall">{title}</Text>
        {description !== undefined && <Text isMuted>{description}</Text>}
      </MediaRow>
    </TouchableRipple>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: 56,
    justifyContent: 'center',
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.md,
  },
});
