import { ScrollView, StyleSheet } from 'react-native';
import { Snackbar, useTheme } from 'react-native-paper';
import { useStore } from 'zustand';
import { useApp } from '../appContext';
import { strings } from '../strings';
import { Button } from './Button';
import { Stack } from './Stack';
import { Text } from './Text';
import { MAX_CONTENT_WIDTH, radii, spacing } from './tokens';
import { useLargeText } from './layoutMetrics';

/** Every screen shows the same snackbar, so that it survives navigation. The store owns its timer. */
export function SnackbarHost() {
  const { colors } = useTheme();
  const { feedback } = useApp();
  const isLargeText = useLargeText();
  const snackbar = useStore(feedback.store, (state) => state.snackbar);
  if (!snackbar) return null;
  const message = (
    <Text role="alert" color={colors.inverseOnSurface} style={styles.message}>
      {snackbar.message}
    </Text>
  );
  return (
    <Snackbar
      visible
      duration={Infinity}
      onDismiss={feedback.hideSnackbar}
      style={styles.snackbar}
      contentStyle={styles.content}
      wrapperStyle={styles.wrapper}
    >
      <Stack gap="sm" style={!isLargeText && styles.row}>
        {isLargeText ? <ScrollView style={styles.messageScroller}>{message}</ScrollView> : message}
        {snackbar.undo && <Button mode="accent" label={strings.common.undo} onPress={snackbar.undo} />}
      </Stack>
    </Snackbar>
  );
}

const styles = StyleSheet.create({
  // In the layout flow, so that it never covers the last button of a screen. Screen applies the insets.
  wrapper: {
    position: 'relative',
    maxWidth: MAX_CONTENT_WIDTH,
    alignSelf: 'center',
    paddingBottom: 0,
    paddingHorizontal: 0,
  },
  snackbar: { borderRadius: radii.md },
  content: { marginVertical: spacing.sm, justifyContent: 'center' },
  // Under large text, a long message would otherwise fill a small screen.
  messageScroller: { maxHeight: 200 },
  row: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between' },
  message: { flexShrink: 1 },
});
