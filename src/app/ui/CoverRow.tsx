import { StyleSheet, View } from 'react-native';
import { PICK_COUNT } from '../../domain/recommend';
import { formatBookName } from '../../domain/text';
import type { DisplayedBook } from '../storage/savedBooks';
import { BookCover } from './BookCover';
import { useLargeText, useLayoutMetrics } from './layoutMetrics';
import { Stack } from './Stack';
import { Text } from './Text';
import { spacing } from './tokens';

/** A result's covers side by side. Cover text ignores the font scale, so large text repeats the titles. */
export function CoverRow({ picks }: { picks: DisplayedBook[] }) {
  const isLargeText = useLargeText();
  const { cardContentWidth } = useLayoutMetrics();
  const coverWidth = Math.floor((cardContentWidth - (PICK_COUNT - 1) * spacing.sm) / PICK_COUNT);
  const citations = picks.map(({ book }) => formatBookName(book));
  return (
    // A label alone does not exempt a native view from flattening, which would drop the label.
    <Stack gap="sm" role="img" aria-label={citations.join('. ')} collapsable={false}>
      <View style={styles.row}>
        {picks.map(({ book }) => (
          <BookCover key={book.id} book={book} width={coverWidth} />
        ))}
      </View>
      {isLargeText && picks.map(({ book }) => <Text key={book.id}>{`«${book.title}»`}</Text>)}
    </Stack>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: spacing.sm },
});
