import { useQuery } from '@tanstack/react-query';
import type { StyleProp, ViewStyle } from 'react-native';
import { useApp } from '../appContext';
import type { DisplayedBook } from '../storage/savedBooks';
import { strings } from '../strings';
import { Button } from './Button';

interface SaveButtonProps {
  displayedBook: DisplayedBook;
  savedLabel: string;
  style?: StyleProp<ViewStyle>;
}

export function SaveButton({ displayedBook, savedLabel, style }: SaveButtonProps) {
  const { queries, readingList } = useApp();
  const bookId = displayedBook.book.id;
  const isSaved = Boolean(useQuery(queries.getReadingStatus(bookId)).data);
  return isSaved ? (
    <Button
      mode="tonal"
      icon="check"
      label={savedLabel}
      accessibilityHint={strings.book.savedHint}
      onPress={() => readingList.removeBook(bookId)}
      style={style}
    />
  ) : (
    <Button
      mode="filled"
      icon="bookmark"
      label={strings.book.save}
      onPress={() => readingList.saveBook(displayedBook)}
      style={style}
    />
  );
}
