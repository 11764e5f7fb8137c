import { StyleSheet } from 'react-native';
import { READER_AGES } from '../../domain/catalog';
import type { ReaderAge } from '../../domain/ranking';
import { strings } from '../strings';
import { Heading } from './Heading';
import { RadioCard } from './RadioCard';
import { ScrollContent } from './Screen';
import { WrappingRow } from './Stack';
import { Text } from './Text';

interface AgePickerProps {
  selectedAge?: ReaderAge | null;
  onSelect: (age: ReaderAge) => void;
}

export function AgePicker({ selectedAge, onSelect }: AgePickerProps) {
  return (
    <ScrollContent>
      <Heading level={1}>{strings.age.question}</Heading>
      <Text isMuted>{strings.age.hint}</Text>
      <WrappingRow gap="sm" role="radiogroup" aria-label={strings.age.question}>
        {[...READER_AGES, 'adult' as const].map((age) => (
          <RadioCard
            key={age}
            title={strings.age.formatAge(age)}
            isChecked={age === selectedAge}
            onPress={() => onSelect(age)}
            style={styles.card}
          />
        ))}
      </WrappingRow>
    </ScrollContent>
  );
}

const styles = StyleSheet.create({
  card: { flexGrow: 1, minWidth: '48%' },
});
