import { StyleSheet, View } from 'react-native';
import { ProgressBar } from 'react-native-paper';
import { useStore } from 'zustand';
import { useApp } from '../appContext';
import type { LaunchState } from '../state/launchController';
import { strings } from '../strings';
import { isResumable } from '../sync/syncErrors';
import { Button } from '../ui/Button';
import { Heading } from '../ui/Heading';
import { JourneyScene } from '../ui/illustration/JourneyScene';
import { LiveText } from '../ui/LiveText';
import { palette } from '../ui/palette';
import { Stack } from '../ui/Stack';
import { Text } from '../ui/Text';
import { radii, spacing } from '../ui/tokens';
import { CenteredScreen } from './CenteredScreen';

function DownloadProgress() {
  const percent = useStore(useApp().launch.store, (state) => state.percent);
  return (
    <Stack gap="sm">
      <View style={styles.progressBar}>
        <ProgressBar
          indeterminate={percent === null}
          progress={(percent ?? 0) / 100}
          aria-label={strings.launch.loading}
          style={styles.progressBar}
        />
      </View>
      <Text variant="labelLarge" isCentered aria-hidden>
        {percent === null ? ' ' : strings.launch.formatPercent(percent)}
      </Text>
    </Stack>
  );
}

function getHint({ status, percent, isRepairing }: LaunchState): string {
  if (percent && isResumable(status)) return strings.launch.formatResumeHint(percent);
  return isRepairing ? strings.launch.repairHint : strings.launch.hint;
}

export function LaunchScreen() {
  const { launch } = useApp();
  const status = useStore(launch.store, (state) => state.status);
  const hint = useStore(launch.store, getHint);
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
        <DownloadProgress />
      ) : (
        <Button mode="filled" icon="refresh" label={strings.common.retry} onPress={launch.retryLaunch} />
      )}
      <Text isMuted isCentered>
        {hint}
      </Text>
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
