import { memo, useEffect } from 'react';
import { AccessibilityInfo } from 'react-native';
import type { Option } from '../../../domain/catalog';
import { strings } from '../../strings';
import { ChoiceSummary } from '../../ui/ChoiceSummary';
import { Emblem } from '../../ui/emblem/Emblem';
import { Heading } from '../../ui/Heading';
import { useLargeText } from '../../ui/layoutMetrics';
import { MediaRow } from '../../ui/MediaRow';
import { RadioCard, TICK_SIZE } from '../../ui/RadioCard';
import { ScrollContent } from '../../ui/Screen';
import { SlideIn } from '../../ui/SlideIn';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';

const OptionContent = memo(function OptionContent({
  option,
  textColor,
}: {
  option: Option;
  textColor: string | undefined;
}) {
  const isTickBesideTitle = !useLargeText();
  return (
    <MediaRow media={<Emblem name={option.emblem} size={64} />}>
      <Text
        variant="titleMedium"
        color={textColor}
        testID="radio-title"
        style={isTickBesideTitle && { marginRight: TICK_SIZE }}
      >
        {option.title}
      </Text>
      {option.body !== '' && (
        <Text isMuted color={textColor}>
          {option.body}
        </Text>
      )}
    </MediaRow>
  );
});

interface QuizStepProps {
  prompt: string;
  earlierChoices: Option[];
  options: Option[];
  chosenOptionId: string | undefined;
  onChoose: (option: Option) => void;
}

export function QuizStep({ prompt, earlierChoices, options, chosenOptionId, onChoose }: QuizStepProps) {
  const isLargeText = useLargeText();
  // A step is not a navigation event, so a screen reader would not notice it.
  useEffect(() => AccessibilityInfo.announceForAccessibility(prompt), [prompt]);
  return (
    <ScrollContent>
      <Heading level={1}>{prompt}</Heading>
      {earlierChoices.length > 0 && !isLargeText && <ChoiceSummary choices={earlierChoices} />}
      {options.length === 0 && <Text isMuted>{strings.quiz.noOptions}</Text>}
      <SlideIn index={0}>
        <Stack gap="sm" role="radiogroup" aria-label={prompt}>
          {options.map((option) => (
            <RadioCard
              key={option.id}
              isChecked={option.id === chosenOptionId}
              onPress={() => onChoose(option)}
              renderContent={(textColor) => <OptionContent option={option} textColor={textColor} />}
            />
          ))}
        </Stack>
      </SlideIn>
    </ScrollContent>
  );
}
