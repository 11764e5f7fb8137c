import type { ReactNode } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';
import { useTheme } from 'react-native-paper';
import { radii, spacing } from './tokens';

interface CardProps extends Pick<ViewProps, 'role' | 'testID'> {
  backgroundColor?: string;
  /** False when the children are pressable rows that reach the card's edges. */
  isPadded?: boolean;
  children: ReactNode;
}

export function Card({ backgroundColor, isPadded = true, ...props }: CardProps) {
  const { colors } = useTheme();
  const cardColors = {
    backgroundColor: backgroundColor ?? colors.surface,
    borderColor: backgroundColor ?? colors.outlineVariant,
  };
  return <View {...props} style={[styles.card, isPadded && styles.padded, cardColors]} />;
}

const styles = StyleSheet.create({
  card: { borderRadius: radii.lg, borderWidth: 1, overflow: 'hidden' },
  padded: { padding: spacing.lg, gap: spacing.lg },
});
