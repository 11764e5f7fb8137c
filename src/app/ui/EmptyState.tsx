import { useApp } from '../appContext';
import { strings } from '../strings';
import { Button } from './Button';
import { Card } from './Card';
import { Emblem } from './emblem/Emblem';
import { Heading } from './Heading';
import { Stack } from './Stack';
import { Text } from './Text';

/** An empty list, with the way to fill it. */
export function EmptyState({ emblem, title, body }: { emblem: string; title: string; body: string }) {
  const { quiz } = useApp();
  return (
    <Card>
      <Emblem name={emblem} size={96} />
      <Stack gap="xs">
        <Heading level={2}>{title}</Heading>
        <Text isMuted>{body}</Text>
      </Stack>
      <Button mode="filled" label={strings.common.findBook} onPress={quiz.startQuiz} />
    </Card>
  );
}
