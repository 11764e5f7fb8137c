import type { ReactNode } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { Screen } from '../ui/Screen';
import { Stack } from '../ui/Stack';
import { MAX_MESSAGE_WIDTH, spacing } from '../ui/tokens';

export function CenteredScreen({ children }: { children: ReactNode }) {
  return (
    <Screen>
      <ScrollView contentContainerStyle={styles.content}>
        <Stack gap="lg" style={styles.column}>
          {children}
        </Stack>
      </ScrollView>
    </Screen>
  );
}

const styles = StyleSheet.create({
  content: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    padding: spacing.lg,
    paddingTop: 0,
  },
  column: { width: '100%', maxWidth: MAX_MESSAGE_WIDTH },
});
