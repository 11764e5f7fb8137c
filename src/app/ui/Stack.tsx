import { StyleSheet, View, type ViewProps } from 'react-native';
import { spacing } from './tokens';

interface StackProps extends ViewProps {
  gap: keyof typeof spacing;
}

export function Stack({ gap, style, ...props }: StackProps) {
  return <View {...props} style={[{ gap: spacing[gap] }, style]} />;
}

/** A row that continues on the next line when its children do not fit. */
export function WrappingRow({ style, ...props }: StackProps) {
  return <Stack {...props} style={[styles.wrappingRow, style]} />;
}

const styles = StyleSheet.create({
  wrappingRow: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center' },
});
