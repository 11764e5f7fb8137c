import { useEffect } from 'react';
import { Keyboard } from 'react-native';
import { useTheme } from 'react-native-paper';
import { useStore } from 'zustand';
import { useApp } from '../../appContext';
import { strings } from '../../strings';
import { Button } from '../../ui/Button';
import { Heading } from '../../ui/Heading';
import { EmptyShelf } from '../../ui/illustration/EmptyShelf';
import { useLargeText } from '../../ui/layoutMetrics';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { CenteredScreen } from '../CenteredScreen';

function Countdown() {
  const remainingSeconds = useStore(useApp().guest.idleStore, (state) => state.remainingSeconds);
  return (
    <Text role="timer" variant="headlineSmall" color={useTheme().colors.primary} isCentered>
      {strings.guest.formatSeconds(remainingSeconds ?? 0)}
    </Text>
  );
}

/** Replaces the screen, so that a passer-by cannot read an abandoned result. */
export function IdleWarning() {
  const { guest } = useApp();
  const isLargeText = useLargeText();
  useEffect(() => Keyboard.dismiss(), []);
  return (
    <CenteredScreen>
      {!isLargeText && <EmptyShelf icon="history" />}
      <Stack gap="xs">
        <Heading level={1} isCentered>
          {strings.guest.idleTitle}
        </Heading>
        <Countdown />
      </Stack>
      <Button mode="accent" label={strings.guest.stillHere} onPress={guest.confirmPresence} />
      <Text isMuted isCentered>
        {strings.guest.idleBody}
      </Text>
    </CenteredScreen>
  );
}
