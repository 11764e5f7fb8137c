import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useTheme } from 'react-native-paper';
import { useApp } from '../appContext';
import { strings } from '../strings';
import { Button } from './Button';
import { useLargeText } from './layoutMetrics';
import { Text } from './Text';
import { MAX_CONTENT_WIDTH, spacing } from './tokens';

/** Heads every screen in guest mode, so that whoever picks up the device starts afresh with one tap. */
export function GuestBar() {
  const { colors } = useTheme();
  const { guest } = useApp();
  const { top } = useSafeAreaInsets();
  const isLargeText = useLargeText();
  return (
    // The colour continues behind the status bar.
    <View style={{ backgroundColor: colors.primaryContainer, marginTop: -top, paddingTop: top }}>
      <View style={styles.row}>
        {!isLargeText && (
          <Text variant="titleLarge" color={colors.onPrimaryContainer}>
            {strings.guest.shortTitle}
          </Text>
        )}
        <Button
          mode="filled"
          label={strings.guest.nextReader}
          onPress={() => guest.startNextGuest()}
          style={isLargeText && styles.fullWidthButton}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    alignSelf: 'center',
    width: '100%',
    maxWidth: MAX_CONTENT_WIDTH,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.xs,
  },
  fullWidthButton: { flex: 1 },
});
