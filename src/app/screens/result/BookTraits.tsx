import { useQuery } from '@tanstack/react-query';
import { StyleSheet, View } from 'react-native';
import { useTheme } from 'react-native-paper';
import type { Book } from '../../../domain/catalog';
import { getBookLabels, type CatalogIndex } from '../../../domain/catalogIndex';
import { isTragic } from '../../../domain/tags';
import { useApp } from '../../appContext';
import type { ResultPick } from '../../storage/quizResults';
import { strings } from '../../strings';
import { Icon } from '../../ui/Icon';
import type { IconName } from '../../ui/iconPaths';
import { WrappingRow } from '../../ui/Stack';
import { Text, TextInsetContext } from '../../ui/Text';
import { radii, spacing } from '../../ui/tokens';

const MAX_LABEL_COUNT = 4;
const ICON_SIZE = 20;

/** Labels that fewer of the result's books have come first, since those set this book apart. */
function listDistinctiveLabels(index: CatalogIndex, book: Book, picks: ResultPick[]): string[] {
  const resultLabels = picks.flatMap((pick) => getBookLabels(index, pick.book));
  const countUses = (label: string) => resultLabels.filter((other) => other === label).length;
  return getBookLabels(index, book)
    .sort((left, right) => countUses(left) - countUses(right))
    .slice(0, MAX_LABEL_COUNT);
}

function Note({ icon, color, children }: { icon: IconName; color: string; children: string }) {
  return (
    <View style={styles.note}>
      <Icon name={icon} color={color} size={ICON_SIZE} />
      <Text color={color} style={styles.noteText}>
        {children}
      </Text>
    </View>
  );
}

/** What sets the book of `pick` apart among `picks`, and what to know before opening it. */
export function BookTraits({ pick: { book, resembles }, picks }: { pick: ResultPick; picks: ResultPick[] }) {
  const { colors } = useTheme();
  const { data: catalog } = useQuery(useApp().queries.loadedCatalog);
  const length = strings.book.lengths.get(book.length ?? '');
  const labels = [
    ...(catalog ? listDistinctiveLabels(catalog.baseIndex, book, picks) : []),
    ...(length ? [length.title.toLowerCase()] : []),
  ];
  const hasHardThemes = book.content_notes.length > 0;
  return (
    <TextInsetContext value={ICON_SIZE + spacing.sm}>
      {resembles && (
        <Note icon="heart" color={colors.tertiary}>
          {strings.tastes.formatResemblance(resembles)}
        </Note>
      )}
      {labels.length > 0 && (
        <WrappingRow gap="xs" accessible>
          {labels.map((label, index) => (
            <Text
              key={index}
              variant="bodySmall"
              style={[styles.label, { backgroundColor: colors.surfaceVariant }]}
            >
              {label}
            </Text>
          ))}
        </WrappingRow>
      )}
      {isTragic(book) && (
        <Note icon="drop" color={colors.error}>
          {strings.result.verySad}
        </Note>
      )}
      {hasHardThemes && (
        <Note icon="info" color={colors.onSurfaceVariant}>
          {strings.result.hardThemes}
        </Note>
      )}
    </TextInsetContext>
  );
}

const styles = StyleSheet.create({
  label: { maxWidth: '100%', paddingHorizontal: 6, paddingVertical: 3, borderRadius: radii.sm },
  note: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm },
  noteText: { flex: 1 },
});
