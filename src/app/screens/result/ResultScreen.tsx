import { useQuery } from '@tanstack/react-query';
import { PICK_COUNT } from '../../../domain/recommend';
import { useApp } from '../../appContext';
import type { QuizResult } from '../../storage/quizResults';
import { strings } from '../../strings';
import { BackButton } from '../../ui/BackButton';
import { Button } from '../../ui/Button';
import { ChoiceChips } from '../../ui/ChoiceChips';
import { Heading } from '../../ui/Heading';
import { HelplineCard } from '../../ui/HelplineCard';
import { Screen, ScrollContent } from '../../ui/Screen';
import { SlideIn } from '../../ui/SlideIn';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { ResultCard } from './ResultCard';

function ResultContent({ result }: { result: QuizResult }) {
  const { navigation, quiz, results } = useApp();
  return (
    <ScrollContent>
      <Heading level={1}>{strings.result.titleByPickCount[result.picks.length] ?? strings.appName}</Heading>
      <ChoiceChips choices={result.choices} />
      {result.picks.map((pick, index) => (
        <SlideIn key={pick.book.id} index={index}>
          <ResultCard result={result} pick={pick} />
        </SlideIn>
      ))}
      {result.picks.length < PICK_COUNT && <Text isMuted>{strings.result.comingSoon}</Text>}
      {result.choices.some((choice) => choice.sensitive) && <HelplineCard />}
      <Stack gap="sm">
        <Button
          mode="filled"
          icon="plus"
          label={strings.result.more}
          onPress={() => results.showMoreBooks(result)}
        />
        <Button mode="tonal" icon="refresh" label={strings.result.takeAgain} onPress={quiz.startQuiz} />
        <Button icon="home" label={strings.common.goHome} onPress={() => navigation.selectTab('home')} />
      </Stack>
    </ScrollContent>
  );
}

export function ResultScreen({ resultId }: { resultId: string }) {
  const { queries, results } = useApp();
  const { data: result } = useQuery(queries.getResult(resultId));
  return (
    <Screen
      topBar={
        <>
          <BackButton />
          {result && (
            <Button
              icon="eyeOff"
              label={strings.result.forget}
              aria-label={strings.result.forgetLabel}
              onPress={() => results.forgetResult(resultId)}
            />
          )}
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
