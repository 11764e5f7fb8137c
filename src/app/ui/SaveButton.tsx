import { useQuery } from '@tanstack/react-query';
import type { StyleProp, ViewStyle } from 'react-native';
import { useApp } from '../appContext';
import type { DisplayedBook } from '../storage/savedBooks';
import { strings } from '../strings';
import { Button } from './Button';

interface SaveButtonProps {
  displayedBook: DisplayedBook;
  savedLabel: string;
  /** If set, the button of a read book says that it is read, and calls this instead of removing the book. */
  onReadPress?: () => void;
  style?: StyleProp<ViewStyle>;
}

export function SaveButton({ displayedBook, savedLabel, onReadPress, style }: SaveButtonProps) {
  const { queries, readingList } = useApp();
  const { book } = displayedBook;
  const { data: status } = useQuery(queries.getReadingStatus(book.id));
  if (status === 'read' && onReadPress) {
    return (
      <Button
        mode="successTonal"
        icon="checkedCircle"
        label={strings.readingList.statuses.read}
        subject={book.title}
        accessibilityHint={strings.book.readHint}
        onPress={onReadPress}
        style={style}
      />
    );
  }
  return status ? (
    <Button
      mode="tonal"
      icon="bookmark"
      isIconFilled
      label={savedLabel}
      subject={book.title}
      accessibilityHint={strings.book.savedHint}
      onPress={() => readingList.removeBook(book)}
      style={style}
    />
  ) : (
    <Button
      mode="filled"
      icon="bookmark"
      label={strings.book.save}
      subject={book.title}
      onPress={() => readingList.saveBook(displayedBook)}
      style={style}
    />
  );
}
