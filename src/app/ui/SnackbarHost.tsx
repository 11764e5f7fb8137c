import { Fragment } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { Divider, Snackbar as PaperSnackbar, useTheme } from 'react-native-paper';
import { useStore } from 'zustand';
import { useApp } from '../appContext';
import type { Snackbar } from '../state/snackbars';
import { strings } from '../strings';
import { Button } from './Button';
import { useLargeText } from './layoutMetrics';
import { Stack } from './Stack';
import { Text, TextInsetContext } from './Text';
import { MAX_CONTENT_WIDTH, radii, spacing } from './tokens';

const UNDO_BUTTON_WIDTH = 96;

/** An older undo appears when a newer row is gone. */
function selectVisibleRows(snackbars: Snackbar[], maxRowCount: number): Snackbar[] {
  const isSuperseded = ({ id, undoKey }: Snackbar) =>
    undoKey !== undefined && snackbars.some((other) => other.undoKey === undoKey && other.id > id);
  return snackbars.filter((snackbar) => !isSuperseded(snackbar)).slice(-maxRowCount);
}

function SnackbarRow({ snackbar: { message, undo } }: { snackbar: Snackbar }) {
  const { colors } = useTheme();
  const isLargeText = useLargeText();
  const text = (
    <Text role="alert" color={colors.inverseOnSurface} style={styles.message}>
      {message}
    </Text>
  );
  return (
    <Stack gap="sm" style={!isLargeText && styles.row}>
      {isLargeText ? (
        <ScrollView style={styles.messageScroller}>{text}</ScrollView>
      ) : (
        <TextInsetContext value={undo ? UNDO_BUTTON_WIDTH : 0}>{text}</TextInsetContext>
      )}
      {undo && <Button mode="accent" label={strings.common.undo} subject={message} onPress={undo} />}
    </Stack>
  );
}

/** Every screen shows the same snackbars, so that they survive navigation. The store owns their timers. */
export function SnackbarHost() {
  const { colors } = useTheme();
  const { feedback } = useApp();
  const maxRowCount = useLargeText() ? 1 : 2;
  const snackbars = useStore(feedback.store, (state) => state.snackbars);
  if (snackbars.length === 0) return null;
  return (
    <PaperSnackbar
      visible
      duration={Infinity}
      onDismiss={feedback.hideSnackbars}
      style={styles.snackbar}
      contentStyle={styles.content}
      wrapperStyle={styles.wrapper}
    >
      <Stack gap="sm">
        {selectVisibleRows(snackbars, maxRowCount).map((snackbar, index) => (
          <Fragment key={snackbar.id}>
            {index > 0 && <Divider style={{ backgroundColor: colors.outline }} />}
            <SnackbarRow snackbar={snackbar} />
          </Fragment>
        ))}
      </Stack>
    </PaperSnackbar>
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
