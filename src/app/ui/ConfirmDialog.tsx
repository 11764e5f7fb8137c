import { Modal as NativeModal, ScrollView, StyleSheet } from 'react-native';
import { Modal, useTheme } from 'react-native-paper';
import { strings } from '../strings';
import { Button } from './Button';
import { Heading } from './Heading';
import { WrappingRow } from './Stack';
import { Text } from './Text';
import { radii, spacing } from './tokens';

interface ConfirmDialogProps {
  title: string;
  body: string;
  confirmLabel: string;
  cancelLabel?: string;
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
  return (
    <NativeModal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      supportedOrientations={['portrait', 'landscape']}
      aria-label={title}
      onRequestClose={onCancel}
    >
      <Modal
        visible
        onDismiss={onCancel}
        overlayAccessibilityLabel={strings.common.closeDialog}
        contentContainerStyle={[styles.dialog, { backgroundColor: colors.surface }]}
      >
        <ScrollView contentContainerStyle={styles.content}>
          <Heading level={2}>{title}</Heading>
          <Text>{body}</Text>
          <WrappingRow gap="sm" style={styles.actions}>
            <Button mode="tonal" label={cancelLabel} onPress={onCancel} />
            <Button mode="destructive" label={confirmLabel} onPress={onConfirm} />
          </WrappingRow>
        </ScrollView>
      </Modal>
    </NativeModal>
  );
}

const styles = StyleSheet.create({
  dialog: { alignSelf: 'center', width: '90%', maxWidth: 360, flexShrink: 1, borderRadius: radii.lg },
  content: { padding: spacing.xl, gap: spacing.md },
  actions: { justifyContent: 'flex-end', marginTop: spacing.sm },
});
