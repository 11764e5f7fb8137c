import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { Divider, TouchableRipple, useTheme } from 'react-native-paper';
import { useApp } from '../../appContext';
import type { SavedBook } from '../../storage/savedBooks';
import { strings } from '../../strings';
import { getCheckableProps } from '../../ui/accessibilityProps';
import { arePropsDeepEqual } from '../../ui/arePropsDeepEqual';
import { BookSummary } from '../../ui/BookSummary';
import { Button, IconButton } from '../../ui/Button';
import { Card } from '../../ui/Card';
import { useLargeText } from '../../ui/layoutMetrics';
import { WrappingRow } from '../../ui/Stack';
import { spacing } from '../../ui/tokens';
import { SwipeActions } from './SwipeActions';

export const SavedBookCard = memo(function SavedBookCard({ savedBook }: { savedBook: SavedBook }) {
  const { colors } = useTheme();
  const { navigation, readingList } = useApp();
  const isLargeText = useLargeText();
  const { book, isWithdrawn } = savedBook;
  const isRead = savedBook.status === 'read';
  const toggleStatus = () => readingList.setStatus(book.id, isRead ? 'to_read' : 'read');
  const removeBook = () => readingList.removeBook(book.id);
  const removeProps = { label: strings.book.remove, subject: book.title, onPress: removeBook };
  return (
    <SwipeActions
      left={{ icon: isRead ? 'undo' : 'check', color: colors.tertiary, onTrigger: toggleStatus }}
      right={{ icon: 'trash', color: colors.error, onTrigger: removeBook }}
    >
      <Card role="article" isPadded={false}>
        <TouchableRipple
          role="button"
          onPress={() => navigation.openScreen({ name: 'book', props: { bookId: book.id } })}
          style={styles.summary}
        >
          <BookSummary book={book} isWithdrawn={isWithdrawn} />
        </TouchableRipple>
        <Divider horizontalInset />
        <WrappingRow gap="xs" style={styles.actions}>
          <Button
            {...getCheckableProps('checkbox', isRead)}
            mode={isRead ? 'success' : 'text'}
            icon={isRead ? 'checkedCircle' : 'circle'}
            label={isRead ? strings.readingList.statuses.read : strings.readingList.markRead}
            subject={book.title}
            onPress={toggleStatus}
            style={styles.textButton}
          />
          {isLargeText ? (
            <Button mode="destructive" {...removeProps} style={styles.textButton} />
          ) : (
            <IconButton icon="trash" {...removeProps} />
          )}
        </WrappingRow>
      </Card>
    </SwipeActions>
  );
}, arePropsDeepEqual);

const styles = StyleSheet.create({
  summary: { padding: spacing.lg, paddingBottom: spacing.md },
  actions: { justifyContent: 'space-between', paddingHorizontal: spacing.xs },
  textButton: { paddingHorizontal: spacing.md },
});
