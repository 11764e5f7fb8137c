import { useEffect, useState } from 'react';
import { useStore } from 'zustand';
import { useApp } from '../../appContext';
import { EXIT_CODE_LENGTH, getRecoveryStatus } from '../../state/guestExit';
import { strings } from '../../strings';
import { BackButton } from '../../ui/BackButton';
import { Button } from '../../ui/Button';
import { Card } from '../../ui/Card';
import { Heading } from '../../ui/Heading';
import { LiveText } from '../../ui/LiveText';
import { FormContent, Screen } from '../../ui/Screen';
import { Text } from '../../ui/Text';
import { ExitCodeField } from './ExitCodeField';

const CLOCK_INTERVAL_MS = 1000;

function useCurrentTime(): number {
  const [time, setTime] = useState(Date.now);
  useEffect(() => {
    const interval = setInterval(() => setTime(Date.now()), CLOCK_INTERVAL_MS);
    return () => clearInterval(interval);
  }, []);
  return time;
}

function RecoveryStep() {
  const { guestExit } = useApp();
  const recovery = useStore(guestExit.store, (state) => state.recovery);
  const status = getRecoveryStatus(recovery, useCurrentTime());
  if (recovery && status === 'waiting') {
    return <LiveText>{strings.guest.formatRecoveryWait(recovery.startTime, recovery.endTime)}</LiveText>;
  }
  return status === 'open' ? (
    <>
      <LiveText>{strings.guest.recoveryOpen}</LiveText>
      <Button mode="filled" label={strings.guest.exitWithoutCode} onPress={guestExit.exitWithoutCode} />
    </>
  ) : (
    <>
      <Text>{strings.guest.recoveryBody}</Text>
      <Button mode="tonal" label={strings.guest.requestRecovery} onPress={guestExit.requestRecovery} />
    </>
  );
}

export function GuestExitScreen() {
  const { guestExit } = useApp();
  const [field, setField] = useState<{ value: string; error?: string }>({ value: '' });
  const changeCode = (value: string) => {
    const outcome = value.length === EXIT_CODE_LENGTH ? guestExit.submitCode(value) : null;
    const isRejected = outcome !== null && outcome !== 'accepted';
    setField(isRejected ? { value: '', error: strings.guest.codeErrors[outcome] } : { value });
  };
  return (
    <Screen topBar={<BackButton />}>
      <FormContent>
        <Heading level={1}>{strings.guest.exitTitle}</Heading>
        <ExitCodeField
          {...field}
          secureTextEntry
          label={strings.guest.code}
          hint={strings.guest.codeHint}
          onChangeText={changeCode}
        />
        <Card>
          <Heading level={2}>{strings.guest.recoveryTitle}</Heading>
          <RecoveryStep />
        </Card>
      </FormContent>
    </Screen>
  );
}
