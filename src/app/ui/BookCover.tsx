import { useState } from 'react';
import { Image, StyleSheet, View } from 'react-native';
import type { Book } from '../../domain/catalog';
import { resolveCoverUrl } from '../../domain/links';
import { useApp } from '../appContext';
import { DesignedCover } from './cover/DesignedCover';
import { radii } from './tokens';

/** The designed cover lies under the image, so it shows while the image loads and if it fails. */
export function BookCover({ book, width }: { book: Book; width: number }) {
  const imageUrl = resolveCoverUrl(book.cover_url, useApp().serverUrl);
  const [failedUrl, setFailedUrl] = useState<string>();
  return (
    <View aria-hidden testID="book-cover" style={[styles.cover, { width, height: width * 1.5 }]}>
      <DesignedCover book={book} width={width} />
      {imageUrl !== undefined && imageUrl !== failedUrl && (
        <Image
          key={imageUrl}
          source={{ uri: imageUrl }}
          onError={() => setFailedUrl(imageUrl)}
          style={StyleSheet.absoluteFill}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  cover: { borderRadius: radii.sm, overflow: 'hidden' },
});
