import type { ReactNode } from 'react';
import { StyleSheet, type StyleProp, type ViewStyle } from 'react-native';
import { TouchableRipple, useTheme } from 'react-native-paper';
import { Icon } from './Icon';
import { MediaRow } from './MediaRow';
import { Text } from './Text';
import { radii, spacing } from './tokens';

interface RadioCardProps {
  title: string;
  body?: string;
  media?: ReactNode;
  isChecked: boolean;
  onPress: () => void;
  style?: StyleProp<ViewStyle>;
}

export function RadioCard({ title, body, media, isChecked, onPress, style }: RadioCardProps) {
  const { colors } = useTheme();
  const textColor = isChecked ? colors.onSecondaryContainer : undefined;
  const cardColors = isChecked
    ? { backgroundColor: colors.secondaryContainer, borderColor: colors.onBackground }
    : { backgroundColor: colors.surface, borderColor: colors.outlineVariant };
  return (
    <TouchableRipple
      role="radio"
      aria-checked={isChecked}
      borderless
      onPress={onPress}
      style={[styles.card, cardColors, style]}
    >
      <MediaRow
        media={media}
        trailing={isChecked && <Icon name="check" color={colors.onSecondaryContainer} />}
      >
        <Text variant="titleMedium" color={textColor} testID="radio-title">
          {title}
        </Text>
        {body ? (
          <Text isMuted color={textColor}>
            {body}
          </Text>
        ) : null}
      </MediaRow>
    </TouchableRipple>
  );
}

const styles = StyleSheet.create({
  card: {
    minHeight: 64,
    justifyContent: 'center',
    padding: spacing.md,
    borderRadius: radii.lg,
    borderWidth: 2,
  },
});
