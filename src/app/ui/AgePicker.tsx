import { StyleSheet } from 'react-native';
import { READER_AGES } from '../../domain/catalog';
import type { ReaderAge } from '../../domain/catalog';
import { strings } from '../strings';
import { Heading } from './Heading';
import { BookSpines } from './illustration/BookSpines';
import { useLargeText } from './layoutMetrics';
import { RadioCard } from './RadioCard';
import { ScrollContent } from './Screen';
import { Stack, WrappingRow } from './Stack';
import { Text } from './Text';
import { spacing } from './tokens';
import { useIsGuest } from './useGuestMode';

interface AgePickerProps {
  selectedAge?: ReaderAge | null;
  onSelect: (age: ReaderAge) => void;
}

export function AgePicker({ selectedAge, onSelect }: AgePickerProps) {
  const cardStyle = useLargeText() ? styles.fullWidthCard : styles.halfWidthCard;
  const hint = useIsGuest() ? strings.age.guestHint : strings.age.hint;
  return (
    <ScrollContent>
      <Stack gap="xs">
        <Heading level={1}>{strings.age.question}</Heading>
        <Text isMuted>{strings.age.purpose}</Text>
      </Stack>
      <WrappingRow gap="sm" role="radiogroup" aria-label={strings.age.question} style={styles.grid}>
        {[...READER_AGES, 'adult' as const].map((age, index) => (
          <RadioCard
            key={age}
            isChecked={age === selectedAge}
            onPress={() => onSelect(age)}
            style={cardStyle}
            renderContent={(textColor) => (
              <Stack gap="sm" style={styles.cardContent}>
                <BookSpines count={index + 1} />
                <Text variant="headlineSmall" color={textColor}>
                  {strings.age.formatAge(age)}
                </Text>
              </Stack>
            )}
          />
        ))}
      </WrappingRow>
      <Text isMuted>{hint}</Text>
    </ScrollContent>
  );
}

const styles = StyleSheet.create({
  grid: { alignItems: 'stretch' },
  halfWidthCard: { flexGrow: 1, flexBasis: '40%' },
  fullWidthCard: { width: '100%' },
  cardContent: { paddingTop: spacing.xs, paddingLeft: spacing.xs },
});
