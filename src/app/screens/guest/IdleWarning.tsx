import { useEffect } from 'react';
import { Keyboard } from 'react-native';
import { useTheme } from 'react-native-paper';
import { useStore } from 'zustand';
import { useApp } from '../../appContext';
import { strings } from '../../strings';
import { Button } from '../../ui/Button';
import { EmptyState } from '../../ui/EmptyState';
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
  useEffect(() => Keyboard.dismiss(), []);
  return (
    <CenteredScreen>
      <EmptyState
        icon="history"
        headingLevel={1}
        title={strings.guest.idleTitle}
        body={strings.guest.idleBody}
      >
        <Countdown />
        <Button mode="accent" label={strings.guest.stillHere} onPress={guest.confirmPresence} />
      </EmptyState>
    </CenteredScreen>
  );
}
