import { useMemo } from 'react';
import { useStore } from 'zustand';
import { MIN_READER_AGE, STEP_IDS } from '../../../domain/catalog';
import { useApp } from '../../appContext';
import { strings } from '../../strings';
import { AgePicker } from '../../ui/AgePicker';
import { IconButton } from '../../ui/Button';
import { ConfirmDialog } from '../../ui/ConfirmDialog';
import { Screen } from '../../ui/Screen';
import { QuizProgress } from './QuizProgress';
import { QuizStep } from './QuizStep';

export function QuizScreen() {
  const { feedback, quiz } = useApp();
  const { index, status, ageQuestion, age, stepIndex, cards, choices } = useStore(quiz.store);
  const earlierChoices = useMemo(() => choices.slice(0, stepIndex), [choices, stepIndex]);
  const step = index?.steps.find(({ id }) => id === STEP_IDS[stepIndex]);
  if (!index || !step) throw new Error(`The quiz has no step at stepIndex=${stepIndex}`);

  const isAskingAge = ageQuestion === 'open';
  return (
    <Screen
      topBar={
        <>
          <IconButton
            icon="back"
            label={strings.common.back}
            onPress={() => feedback.runTransition(quiz.goBack)}
          />
          {!isAskingAge && (
            <>
              <QuizProgress stepNumber={stepIndex + 1} />
              <IconButton icon="close" label={strings.quiz.close} onPress={quiz.requestQuit} />
            </>
          )}
        </>
      }
    >
      {isAskingAge ? (
        <AgePicker selectedAge={age} onSelect={quiz.chooseAge} />
      ) : (
        <QuizStep
          key={step.id}
          prompt={step.prompt}
          earlierChoices={earlierChoices}
          cards={cards}
          index={index}
          age={age ?? MIN_READER_AGE}
          chosenOptionId={choices[stepIndex]?.id}
        />
      )}
      {status === 'confirmingQuit' && (
        <ConfirmDialog
          title={strings.quiz.quitTitle}
          body={strings.quiz.quitBody}
          confirmLabel={strings.quiz.quit}
          cancelLabel={strings.quiz.stay}
          onConfirm={quiz.confirmQuit}
          onCancel={quiz.cancelQuit}
        />
      )}
    </Screen>
  );
}
