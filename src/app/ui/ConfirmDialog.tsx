import { Modal as NativeModal, ScrollView, StyleSheet, useWindowDimensions } from 'react-native';
import { Modal, useTheme } from 'react-native-paper';
import { useApp } from '../appContext';
import { strings } from '../strings';
import { Button } from './Button';
import { Heading } from './Heading';
import { WrappingRow } from './Stack';
import { Text } from './Text';
import { MAX_MESSAGE_WIDTH, radii, spacing } from './tokens';
import { useIsIdleWarningOpen } from './useGuestMode';

const MAX_HEIGHT_RATIO = 0.85;

interface ConfirmDialogProps {
  title: string;
  body: string;
  confirmLabel: string;
  cancelLabel?: string;
  /** Runs inside a transition, so it must not start another. The same holds for `onCancel`. */
  onConfirm: () => void;
  onCancel: () => void;
}

/**
 * The native modal covers the tab bar, receives hardware Back and confines screen-reader focus. Inside it is
 * Paper's Modal, because Paper's Dialog cannot translate the label of its backdrop.
 */
export function ConfirmDialog({
  title,
  body,
  confirmLabel,
  cancelLabel = strings.common.cancel,
  onConfirm,
  onCancel,
}: ConfirmDialogProps) {
  const { colors } = useTheme();
  const { feedback } = useApp();
  const isIdleWarningOpen = useIsIdleWarningOpen();
  // In points: on iOS, Paper's Surface is two views, and only the outer one would shrink with flexShrink.
  const maxHeight = useWindowDimensions().height * MAX_HEIGHT_RATIO;
  const handleCancelTap = () => feedback.runTransition(onCancel);
  return (
    <NativeModal
      visible={!isIdleWarningOpen}
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      supportedOrientations={['portrait', 'landscape']}
      aria-label={title}
      onRequestClose={onCancel}
    >
      <Modal
        visible
        onDismiss={handleCancelTap}
        overlayAccessibilityLabel={strings.common.closeDialog}
        contentContainerStyle={[styles.dialog, { maxHeight, backgroundColor: colors.surface }]}
      >
        <ScrollView contentContainerStyle={styles.content}>
          <Heading level={2}>{title}</Heading>
          <Text>{body}</Text>
        </ScrollView>
        <WrappingRow gap="sm" style={styles.actions}>
          <Button mode="tonal" label={cancelLabel} onPress={handleCancelTap} />
          <Button mode="destructive" label={confirmLabel} onPress={() => feedback.runTransition(onConfirm)} />
        </WrappingRow>
      </Modal>
    </NativeModal>
  );
}

const styles = StyleSheet.create({
  dialog: { alignSelf: 'center', width: '90%', maxWidth: MAX_MESSAGE_WIDTH, borderRadius: radii.lg },
  content: { padding: spacing.xl, paddingBottom: 0, gap: spacing.md },
  actions: { justifyContent: 'flex-end', padding: spacing.lg },
});
