import { StyleSheet } from 'react-native';
import { useTheme } from 'react-native-paper';
import { strings } from '../../strings';
import { BookSpines } from '../../ui/illustration/BookSpines';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { radii, spacing } from '../../ui/tokens';

/** The outline of the card that a short result lacks. */
export function ComingSoonNote() {
  const { colors } = useTheme();
  return (
    <Stack gap="sm" style={[styles.outline, { borderColor: colors.outline }]}>
      <BookSpines count={5} />
      <Text variant="titleMedium">{strings.result.comingSoon}</Text>
      <Text isMuted>{strings.result.comingSoonHint}</Text>
    </Stack>
  );
}

const styles = StyleSheet.create({
  outline: { padding: spacing.lg, borderWidth: 1, borderStyle: 'dashed', borderRadius: radii.lg },
});
