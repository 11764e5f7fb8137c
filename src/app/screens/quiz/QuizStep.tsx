import { useEffect } from 'react';
import { AccessibilityInfo } from 'react-native';
import type { Option } from '../../../domain/catalog';
import { strings } from '../../strings';
import { Emblem } from '../../ui/emblem/Emblem';
import { Heading } from '../../ui/Heading';
import { RadioCard } from '../../ui/RadioCard';
import { ScrollContent } from '../../ui/Screen';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';

interface QuizStepProps {
  prompt: string;
  options: Option[];
  chosenOptionId: string | undefined;
  onChoose: (option: Option) => void;
}

export function QuizStep({ prompt, options, chosenOptionId, onChoose }: QuizStepProps) {
  // A step is not a navigation event, so a screen reader would not notice it.
  useEffect(() => AccessibilityInfo.announceForAccessibility(prompt), [prompt]);
  return (
    <ScrollContent>
      <Heading level={1}>{prompt}</Heading>
      {options.length === 0 && <Text isMuted>{strings.quiz.noOptions}</Text>}
      <Stack gap="sm" role="radiogroup" aria-label={prompt}>
        {options.map((option) => (
          <RadioCard
            key={option.id}
            title={option.title}
            body={option.body}
            media={<Emblem name={option.emblem} size={64} />}
            isChecked={option.id === chosenOptionId}
            onPress={() => onChoose(option)}
          />
        ))}
      </Stack>
    </ScrollContent>
  );
}
