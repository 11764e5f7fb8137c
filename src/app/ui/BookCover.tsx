import { StyleSheet, View } from 'react-native';
import type { Book } from '../../domain/catalog';
import { getCoverFileName } from '../../domain/links';
import { useApp } from '../appContext';
import { getCoverColors } from './cover/coverColors';
import { DesignedCover } from './cover/DesignedCover';
import { StoredCover } from './StoredCover';
import { radii } from './tokens';

export function BookCover({ book, width }: { book: Book; width: number }) {
  const fileName = getCoverFileName(book.cover_url, useApp().serverUrl);
  const backgroundColor = getCoverColors(book).background;
  const designedCover = <DesignedCover book={book} width={width} />;
  return (
    <View
      aria-hidden
      testID="book-cover"
      style={[styles.cover, { width, height: width * 1.5, backgroundColor }]}
    >
      {fileName ? <StoredCover fileName={fileName} fallback={designedCover} /> : designedCover}
    </View>
  );
}

const styles = StyleSheet.create({
  cover: { borderRadius: radii.sm, overflow: 'hidden' },
});
