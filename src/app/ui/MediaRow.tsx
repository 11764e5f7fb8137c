import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useLargeText } from './layoutMetrics';
import { Stack } from './Stack';
import { TextInsetContext } from './Text';
import { spacing } from './tokens';

export const MAX_MEDIA_WIDTH = 96;

/** A picture beside its text, or above it when the system text is large. */
export function MediaRow({ media, children }: { media: ReactNode; children: ReactNode }) {
  if (useLargeText()) {
    return (
      <Stack gap="xs">
        {media}
        {children}
      </Stack>
    );
  }
  return (
    <View style={styles.row}>
      {media}
      <View style={styles.text}>
        <TextInsetContext value={MAX_MEDIA_WIDTH + spacing.md}>{children}</TextInsetContext>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.md },
  text: { flex: 1, gap: 2 },
});
