import { Text, View } from 'react-native';
import type { Book } from '../../../domain/catalog';
import { fontFamilies } from '../tokens';
import { getCoverColors } from './coverColors';

interface DesignedCoverProps {
  book: Pick<Book, 'id' | 'title' | 'author' | 'genre'>;
  width: number;
}

export function DesignedCover({ book, width }: DesignedCoverProps) {
  const { background, text } = getCoverColors(book);
  return (
    <View style={{ width, height: width * 1.5, padding: width / 12, backgroundColor: background }}>
      <Text
        allowFontScaling={false}
        style={{ color: text, fontFamily: fontFamilies.heading, fontSize: width / 9 }}
      >
        {book.title}
      </Text>
    </View>
  );
}
