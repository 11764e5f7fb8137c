import { StyleSheet } from 'react-native';
import type { ReaderAge } from '../../../domain/catalog';
import { useApp } from '../../appContext';
import { strings } from '../../strings';
import { BackButton } from '../../ui/BackButton';
import { Card } from '../../ui/Card';
import { Emblem } from '../../ui/emblem/Emblem';
import { Heading } from '../../ui/Heading';
import { MediaRow } from '../../ui/MediaRow';
import { Screen, ScrollContent } from '../../ui/Screen';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { spacing } from '../../ui/tokens';
import { Touchable } from '../../ui/Touchable';
import { useIsGuest } from '../../ui/useGuestMode';

interface AnswerCardProps {
  emblem: string;
  title: string;
  body: string;
  onPress: () => void;
}

function AnswerCard({ emblem, title, body, onPress }: AnswerCardProps) {
  return (
    <Card isPadded={false}>
      <Touchable role="button" onPress={onPress} style={styles.answer}>
        <MediaRow media={<Emblem name={emblem} size={72} />}>
          <Text variant="titleMedium">{title}</Text>
          <Text isMuted>{body}</Text>
        </MediaRow>
      </Touchable>
    </Card>
  );
}

/** Asked before `age` replaces the stored age. */
export function ReaderQuestionScreen({ age }: { age: ReaderAge }) {
  const { guest, navigation, reader } = useApp();
  const isGuest = useIsGuest();
  const switchReader = () =>
    isGuest ? guest.startNextGuest(age) : navigation.openScreen({ name: 'guestSetup', props: { age } });
  return (
    <Screen topBar={<BackButton />}>
      <ScrollContent>
        <Stack gap="xs">
          <Heading level={1}>{strings.age.readerQuestion}</Heading>
          <Text isMuted>{`${strings.age.newAge}: ${strings.age.formatAge(age)}`}</Text>
        </Stack>
        <AnswerCard
          emblem="among_friends"
          title={strings.age.otherReader}
          body={isGuest ? strings.age.nextGuestHint : strings.age.otherReaderHint}
          onPress={switchReader}
        />
        <AnswerCard
          emblem="inner_life"
          title={strings.age.sameReader}
          body={strings.age.sameReaderHint}
          onPress={() => reader.confirmOwnAge(age)}
        />
      </ScrollContent>
    </Screen>
  );
}

const styles = StyleSheet.create({
  answer: { padding: spacing.lg },
});
