import { StyleSheet, View } from 'react-native';
import { useTheme } from 'react-native-paper';
import { PICK_COUNT } from '../../domain/recommend';
import { formatBookName, quoteText } from '../../domain/text';
import type { DisplayedBook } from '../storage/savedBooks';
import { strings } from '../strings';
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
  const { colors } = useTheme();
  const withdrawnTitles = picks.filter((pick) => pick.isWithdrawn).map(({ book }) => book.title);
  const withdrawnNote = withdrawnTitles.length > 0 && strings.book.formatWithdrawn(withdrawnTitles);
  const label = [...picks.map(({ book }) => formatBookName(book)), withdrawnNote].filter(Boolean).join('. ');
  return (
    // A label alone does not exempt a native view from flattening, which would drop the label.
    <Stack gap="sm" role="img" aria-label={label} collapsable={false}>
      <View style={styles.row}>
        {picks.map(({ book }) => (
          <BookCover key={book.id} book={book} width={coverWidth} />
        ))}
      </View>
      {isLargeText && picks.map(({ book }) => <Text key={book.id}>{quoteText(book.title)}</Text>)}
      {withdrawnNote && <Text color={colors.error}>{withdrawnNote}</Text>}
    </Stack>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: spacing.sm },
});
