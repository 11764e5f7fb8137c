import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { spacing } from './tokens';
import { useLargeText } from './useLargeText';

interface MediaRowProps {
  media: ReactNode;
  trailing?: ReactNode;
  children: ReactNode;
}

/** A picture beside its text, or above it when the system text is large. */
export function MediaRow({ media, trailing, children }: MediaRowProps) {
  if (useLargeText()) {
    return (
      <View style={styles.column}>
        <View style={styles.row}>
          {media}
          {trailing}
        </View>
        {children}
      </View>
    );
  }
  return (
    <View style={styles.row}>
      {media}
      <View style={styles.text}>{children}</View>
      {trailing}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between', gap: spacing.md },
  column: { gap: spacing.xs },
  text: { flex: 1, gap: 2 },
});
