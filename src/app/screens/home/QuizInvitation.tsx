import { StyleSheet, View } from 'react-native';
import { strings } from '../../strings';
import { FindBookButton } from '../../ui/FindBookButton';
import { Heading } from '../../ui/Heading';
import { JourneyScene } from '../../ui/illustration/JourneyScene';
import { palette } from '../../ui/palette';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { radii, spacing } from '../../ui/tokens';

export function QuizInvitation() {
  return (
    <View style={styles.poster}>
      <Stack gap="xs" style={styles.text}>
        <Heading level={1} color={palette.paper}>
          {strings.home.headline}
        </Heading>
        <Text color={palette.paper}>{strings.home.intro}</Text>
      </Stack>
      <JourneyScene />
      <View style={styles.ground}>
        <FindBookButton mode="accent" style={styles.button} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  poster: { borderRadius: radii.lg, overflow: 'hidden', backgroundColor: palette.cobalt },
  text: { padding: spacing.lg, paddingBottom: 0 },
  ground: { padding: spacing.lg, paddingTop: spacing.sm, backgroundColor: palette.pine },
  button: { minHeight: 56, borderRadius: 28 },
});
