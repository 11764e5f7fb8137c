import { useState } from 'react';
import type { ReaderAge } from '../../../domain/catalog';
import { useApp } from '../../appContext';
import { EXIT_CODE_LENGTH } from '../../state/guestExit';
import { strings } from '../../strings';
import { BackButton } from '../../ui/BackButton';
import { Button } from '../../ui/Button';
import { Heading } from '../../ui/Heading';
import { InfoRow, RowGroup } from '../../ui/ListRow';
import { FormContent, Screen } from '../../ui/Screen';
import { ExitCodeField } from './ExitCodeField';

/** `age` is the first guest's, if it is known. The form comes first, so that the keyboard does not cover it. */
export function GuestSetupScreen({ age }: { age?: ReaderAge }) {
  const { guest } = useApp();
  const [code, setCode] = useState('');
  const [isSubmitted, setIsSubmitted] = useState(false);
  const isComplete = code.length === EXIT_CODE_LENGTH;
  const submitCode = () => {
    setIsSubmitted(true);
    if (isComplete) guest.enterGuestMode(code, age);
  };
  return (
    <Screen topBar={<BackButton />}>
      <FormContent>
        <Heading level={1}>{strings.guest.title}</Heading>
        <ExitCodeField
          label={strings.guest.newCode}
          hint={strings.guest.newCodeHint}
          error={isSubmitted && !isComplete ? strings.guest.incompleteCode : undefined}
          value={code}
          onChangeText={setCode}
          onSubmitEditing={submitCode}
        />
        <Button mode="filled" icon="lock" label={strings.guest.enter} onPress={submitCode} />
        <RowGroup>
          {strings.guest.features.map((feature) => (
            <InfoRow key={feature.icon} {...feature} />
          ))}
        </RowGroup>
      </FormContent>
    </Screen>
  );
}
