import { useQuery } from '@tanstack/react-query';
import { useRef } from 'react';
import type { ScrollView } from 'react-native';
import { PICK_COUNT } from '../../../domain/recommend';
import { useApp } from '../../appContext';
import type { QuizResult } from '../../storage/quizResults';
import { strings } from '../../strings';
import { BackButton } from '../../ui/BackButton';
import { Button } from '../../ui/Button';
import { ChoiceSummary } from '../../ui/ChoiceSummary';
import { Heading } from '../../ui/Heading';
import { HelplineCard } from '../../ui/HelplineCard';
import { Screen, ScrollContent } from '../../ui/Screen';
import { SlideIn } from '../../ui/SlideIn';
import { Stack } from '../../ui/Stack';
import { ComingSoonNote } from './ComingSoonNote';
import { ForgetButton } from './ForgetButton';
import { ResultCard } from './ResultCard';

function ResultContent({ result }: { result: QuizResult }) {
  const { navigation, quiz, results } = useApp();
  const isComplete = result.picks.length === PICK_COUNT;
  const scrollView = useRef<ScrollView>(null);
  const laidOutPicks = useRef(result.picks);
  // The button that replaces a book is at the end of its card, so the new title would be off screen.
  const scrollToReplacedCard = (bookId: string, cardTop: number) => {
    if (laidOutPicks.current.some((pick) => pick.book.id === bookId)) return;
    laidOutPicks.current = result.picks;
    scrollView.current?.scrollTo({ y: cardTop, animated: false });
  };
  return (
    <ScrollContent ref={scrollView}>
      <Heading level={1}>{strings.result.titleByPickCount[result.picks.length] ?? strings.appName}</Heading>
      <ChoiceSummary choices={result.choices} />
      {result.picks.map((pick, index) => (
        <SlideIn
          key={pick.book.id}
          index={index}
          onLayout={(event) => scrollToReplacedCard(pick.book.id, event.nativeEvent.layout.y)}
        >
          <ResultCard result={result} pick={pick} />
        </SlideIn>
      ))}
      {!isComplete && <ComingSoonNote />}
      {result.choices.some((choice) => choice.sensitive) && <HelplineCard />}
      <Stack gap="sm">
        {isComplete && (
          <Button
            mode="filled"
            icon="plus"
            label={strings.result.more}
            onPress={() => results.showMoreBooks(result)}
          />
        )}
        <Button
          mode={isComplete ? 'tonal' : 'filled'}
          icon="refresh"
          label={strings.result.takeAgain}
          onPress={quiz.startQuiz}
        />
        <Button icon="home" label={strings.common.goHome} onPress={() => navigation.selectTab('home')} />
      </Stack>
    </ScrollContent>
  );
}

export function ResultScreen({ resultId }: { resultId: string }) {
  const { queries } = useApp();
  const { data: result } = useQuery(queries.getResult(resultId));
  return (
    <Screen
      topBar={
        <>
          <BackButton />
          {result && <ForgetButton result={result} />}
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
