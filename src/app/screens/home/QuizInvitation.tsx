import { StyleSheet } from 'react-native';
import { useApp } from '../../appContext';
import { strings } from '../../strings';
import { Button } from '../../ui/Button';
import { Card } from '../../ui/Card';
import { Emblem } from '../../ui/emblem/Emblem';
import { Heading } from '../../ui/Heading';
import { palette } from '../../ui/palette';
import { Stack, WrappingRow } from '../../ui/Stack';
import { Text } from '../../ui/Text';

// One emblem for each step of the quiz.
const EMBLEM_NAMES = ['outsider', 'journey', 'unsolved_mystery', 'finds_home'];

export function QuizInvitation() {
  const { quiz } = useApp();
  return (
    <Card backgroundColor={palette.cobalt}>
      <WrappingRow gap="sm">
        {EMBLEM_NAMES.map((name) => (
          <Emblem key={name} name={name} size={56} />
        ))}
      </WrappingRow>
      <Stack gap="sm">
        <Heading level={1} color={palette.paper}>
          {strings.home.headline}
        </Heading>
        <Text color={palette.paper}>{strings.home.intro}</Text>
      </Stack>
      <Button
        mode="accent"
        icon="search"
        label={strings.common.findBook}
        onPress={quiz.startQuiz}
        style={styles.button}
      />
    </Card>
  );
}

const styles = StyleSheet.create({
  button: { minHeight: 56, borderRadius: 28 },
});
