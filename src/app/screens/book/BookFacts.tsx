import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { MAX_READER_AGE, type Book } from '../../../domain/catalog';
import { strings } from '../../strings';
import { Card } from '../../ui/Card';
import { LinkRow } from '../../ui/LinkRow';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { spacing } from '../../ui/tokens';

function Fact({ label, value }: { label: string; value: string }) {
  return (
    <View accessible>
      <Text isMuted>{label}</Text>
      <Text variant="titleSmall">{value}</Text>
    </View>
  );
}

/** Hidden until requested, because the notes can reveal the plot. */
function ContentNotes({ notes }: { notes: string[] }) {
  const [isExpanded, setIsExpanded] = useState(false);
  return (
    <>
      <LinkRow
        icon="info"
        title={strings.book.contentNotes}
        trailingIcon={isExpanded ? 'chevronUp' : 'chevronDown'}
        aria-expanded={isExpanded}
        onPress={() => setIsExpanded(!isExpanded)}
      />
      {isExpanded && <Text style={styles.notes}>{notes.join(', ')}</Text>}
    </>
  );
}

export function BookFacts({ book }: { book: Book }) {
  const lengthTitle = strings.book.lengthTitles.get(book.length ?? '');
  const contentNotes = book.content_notes ?? [];
  return (
    <Card isPadded={false}>
      <Stack gap="md" style={styles.facts}>
        <Fact
          label={strings.book.age}
          value={strings.book.formatAgeBand(book.age_min, book.age_max ?? MAX_READER_AGE)}
        />
        {lengthTitle !== undefined && <Fact label={strings.book.length} value={lengthTitle} />}
      </Stack>
      {contentNotes.length > 0 && <ContentNotes notes={contentNotes} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  facts: { padding: spacing.lg },
  notes: { paddingHorizontal: spacing.lg, paddingBottom: spacing.lg },
});
