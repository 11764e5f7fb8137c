import { StyleSheet, View } from 'react-native';
import { ProgressBar } from 'react-native-paper';
import { useStore } from 'zustand';
import { useApp } from '../appContext';
import { strings } from '../strings';
import { Button } from '../ui/Button';
import { Heading } from '../ui/Heading';
import { JourneyScene } from '../ui/illustration/JourneyScene';
import { LiveText } from '../ui/LiveText';
import { palette } from '../ui/palette';
import { Stack } from '../ui/Stack';
import { Text } from '../ui/Text';
import { radii, spacing } from '../ui/tokens';
import { CenteredScreen } from './CenteredScreen';

export function LaunchScreen() {
  const { launch } = useApp();
  const status = useStore(launch.store, (state) => state.status);
  return (
    <CenteredScreen>
      <View style={styles.sky}>
        <JourneyScene />
      </View>
      <Stack gap="xs">
        <Heading level={1} isCentered>
          {strings.appName}
        </Heading>
        <LiveText isCentered>{strings.launch[status]}</LiveText>
      </Stack>
      {status === 'loading' ? (
        <View style={styles.progressBar}>
          <ProgressBar indeterminate aria-label={strings.launch.loading} style={styles.progressBar} />
        </View>
      ) : (
        <Button mode="filled" icon="refresh" label={strings.common.retry} onPress={launch.retryLaunch} />
      )}
      {status === 'downloadFailed' && (
        <Text isMuted isCentered>
          {strings.launch.hint}
        </Text>
      )}
    </CenteredScreen>
  );
}

const styles = StyleSheet.create({
  sky: {
    paddingTop: spacing.xxl,
    borderRadius: radii.lg,
    overflow: 'hidden',
    backgroundColor: palette.cobalt,
  },
  progressBar: { height: 6, borderRadius: 3 },
});
