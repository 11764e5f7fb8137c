import { useQuery } from '@tanstack/react-query';
import { useApp } from '../appContext';
import { AgePicker } from '../ui/AgePicker';
import { BackButton } from '../ui/BackButton';
import { Screen } from '../ui/Screen';

export function AgeScreen() {
  const { queries, reader } = useApp();
  const { data: age } = useQuery(queries.readerAge);
  return (
    <Screen topBar={<BackButton />}>
      <AgePicker selectedAge={age} onSelect={reader.changeAge} />
    </Screen>
  );
}
