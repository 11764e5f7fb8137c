import { useQuery } from '@tanstack/react-query';
import { useState, type ReactNode } from 'react';
import { Image, StyleSheet } from 'react-native';
import { useTheme } from 'react-native-paper';
import { useApp } from '../appContext';

interface StoredCoverProps {
  fileName: string;
  /** Displayed if the device does not have the image or cannot decode it. */
  fallback: ReactNode;
}

/** Fills its parent with a cover from the device database. An image of another shape is not cropped. */
export function StoredCover({ fileName, fallback }: StoredCoverProps) {
  const { colors } = useTheme();
  const { data: dataUri } = useQuery(useApp().covers.getCoverQuery(fileName));
  const [failedDataUri, setFailedDataUri] = useState<string>();
  if (dataUri === undefined) return null;
  if (dataUri === null || dataUri === failedDataUri) return fallback;
  return (
    <Image
      key={fileName}
      source={{ uri: dataUri }}
      resizeMode="contain"
      onError={() => setFailedDataUri(dataUri)}
      style={[StyleSheet.absoluteFill, { backgroundColor: colors.surfaceVariant }]}
    />
  );
}
