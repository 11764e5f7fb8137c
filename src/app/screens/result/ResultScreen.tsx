import { useQuery } from '@tanstack/react-query';
import { useApp } from '../../appContext';
import { strings } from '../../strings';
import { BackButton } from '../../ui/BackButton';
import { Heading } from '../../ui/Heading';
import { Screen, ScrollContent } from '../../ui/Screen';
import { ResultContent } from './ResultContent';
import { ResultToolbar } from './ResultToolbar';

export function ResultScreen({ resultId }: { resultId: string }) {
  const { queries } = useApp();
  const { data: result } = useQuery(queries.getResult(resultId));
  return (
    <Screen
      topBar={
        <>
          <BackButton />
          {result && <ResultToolbar result={result} />}
        </>
      }
    >
      {result && <ResultContent result={result} />}
      {result === null && (
        <ScrollContent>
          <Heading level={1}>{strings.result.missing}</Heading>
        </ScrollContent>
      )}
    </Screen>
  );
}
