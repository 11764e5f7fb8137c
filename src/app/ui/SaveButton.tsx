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
  const { book } = displayedBook;
  const isSaved = Boolean(useQuery(queries.getReadingStatus(book.id)).data);
  return isSaved ? (
    <Button
      mode="tonal"
      icon="bookmark"
      isIconFilled
      label={savedLabel}
      subject={book.title}
      accessibilityHint={strings.book.savedHint}
      onPress={() => readingList.removeBook(book.id)}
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
