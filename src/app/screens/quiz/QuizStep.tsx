import { useEffect } from 'react';
import { AccessibilityInfo } from 'react-native';
import type { Option, ReaderAge } from '../../../domain/catalog';
import type { CatalogIndex } from '../../../domain/catalogIndex';
import { strings } from '../../strings';
import { ChoiceSummary } from '../../ui/ChoiceSummary';
import { Deferred } from '../../ui/Deferred';
import { Heading } from '../../ui/Heading';
import { useLargeText } from '../../ui/layoutMetrics';
import { ScrollContent } from '../../ui/Screen';
import { SlideIn } from '../../ui/SlideIn';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { useScroller } from '../../ui/useScroller';
import { OptionCard } from './OptionCard';
import { OtherCards } from './OtherCards';

interface QuizStepProps {
  prompt: string;
  cards: Option[];
  index: CatalogIndex;
  earlierChoices: Option[];
  age: ReaderAge;
}

export function QuizStep({ prompt, cards, ...otherCardsProps }: QuizStepProps) {
  const { earlierChoices } = otherCardsProps;
  const isLargeText = useLargeText();
  const { scroller, scrollProps } = useScroller();
  // A step is not a navigation event, so a screen reader would not notice it.
  useEffect(() => AccessibilityInfo.announceForAccessibility(prompt), [prompt]);
  return (
    <ScrollContent {...scrollProps}>
      <Heading level={1}>{prompt}</Heading>
      {earlierChoices.length > 0 && !isLargeText && <ChoiceSummary choices={earlierChoices} />}
      {cards.length === 0 && <Text isMuted>{strings.quiz.noOptions}</Text>}
      <Deferred>
        <SlideIn index={0}>
          <Stack gap="sm" role="radiogroup" aria-label={prompt}>
            {cards.map((option) => (
              <OptionCard key={option.id} option={option} revealView={scroller.revealView} />
            ))}
            <Deferred>
              <OtherCards {...otherCardsProps} scroller={scroller} />
            </Deferred>
          </Stack>
        </SlideIn>
      </Deferred>
    </ScrollContent>
  );
}
