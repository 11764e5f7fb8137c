import type { ReactNode } from 'react';
import { Pressable, StyleSheet, View, type AccessibilityProps } from 'react-native';
import { useTheme } from 'react-native-paper';
import { strings } from '../strings';
import { getCheckableProps } from './accessibilityProps';
import { Icon } from './Icon';
import type { IconName } from './iconPaths';
import { Text, TextInsetContext } from './Text';
import { MIN_TOUCH_TARGET, PRESSED_OPACITY, radii, spacing } from './tokens';

const ICON_SIZE = 16;

interface ChipProps extends AccessibilityProps {
  label: string;
  isSelected?: boolean;
  trailingIcon?: IconName;
  onPress: () => void;
}

/** The touch target is taller than the outline, which also spaces the rows of a ChipGroup. */
export function Chip({ label, isSelected = false, trailingIcon, ...props }: ChipProps) {
  const { colors } = useTheme();
  const color = isSelected ? colors.onSecondaryContainer : colors.onSurface;
  const outlineColors = isSelected
    ? { backgroundColor: colors.secondaryContainer, borderColor: colors.onBackground }
    : { backgroundColor: colors.surface, borderColor: colors.outlineVariant };
  return (
    <Pressable
      role="button"
      {...props}
      style={({ pressed }) => [styles.target, pressed && { opacity: PRESSED_OPACITY }]}
    >
      <View style={[styles.outline, outlineColors]}>
        <TextInsetContext value={2 * spacing.md + ICON_SIZE}>
          <Text variant="bodySmall" color={color} style={styles.label}>
            {label}
          </Text>
        </TextInsetContext>
        {trailingIcon && <Icon name={trailingIcon} color={color} size={ICON_SIZE} />}
      </View>
    </Pressable>
  );
}

/** Its width is the same in both states, so that a tap moves no other chip. */
export function ToggleChip(props: Required<Pick<ChipProps, 'label' | 'isSelected' | 'onPress'>>) {
  return <Chip {...props} {...getCheckableProps('checkbox', props.isSelected)} />;
}

export function RemovableChip({ label, onRemove }: { label: string; onRemove: () => void }) {
  return (
    <Chip
      label={label}
      aria-label={`${strings.tastes.remove}: ${label}`}
      isSelected
      trailingIcon="close"
      onPress={onRemove}
    />
  );
}

export function ChipGroup({ children }: { children: ReactNode }) {
  return <View style={styles.group}>{children}</View>;
}

const styles = StyleSheet.create({
  group: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 6 },
  target: { minHeight: MIN_TOUCH_TARGET, minWidth: MIN_TOUCH_TARGET, maxWidth: '100%', paddingVertical: 3 },
  outline: {
    flexGrow: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    paddingHorizontal: spacing.md,
    paddingVertical: spacing.xs,
    borderRadius: radii.md,
    borderWidth: 2,
  },
  label: { flexShrink: 1 },
});
