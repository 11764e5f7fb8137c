import { StyleSheet, View } from 'react-native';
import { ProgressBar } from 'react-native-paper';
import { useStore } from 'zustand';
import { useApp } from '../appContext';
import { strings } from '../strings';
import { Button } from '../ui/Button';
import { Text } from '../ui/Text';
import { MessageScreen } from './MessageScreen';

export function LaunchScreen() {
  const { launch } = useApp();
  const status = useStore(launch.store, (state) => state.status);
  return (
    <MessageScreen emblem="journey" title={strings.appName}>
      <Text variant="bodyLarge" aria-live="polite">
        {strings.launch[status]}
      </Text>
      {status === 'loading' ? (
        <View style={styles.progressBar}>
          <ProgressBar indeterminate aria-label={strings.launch.loading} style={styles.progressBar} />
        </View>
      ) : (
        <Button mode="filled" icon="refresh" label={strings.common.retry} onPress={launch.retryLaunch} />
      )}
      {status !== 'storageFailed' && <Text isMuted>{strings.launch.hint}</Text>}
    </MessageScreen>
  );
}

const styles = StyleSheet.create({
  progressBar: { height: 6, borderRadius: 3 },
});
