import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { palette } from '../palette';
import { getEmblemPicture } from './emblemPictures';
import { PICTURE_SIZE } from './picture';

const CORNER_RADIUS_RATIO = 1 / 8;

interface EmblemProps {
  name: string | null | undefined;
  size: number;
}

export const Emblem = memo(function Emblem({ name, size }: EmblemProps) {
  const { background, layers } = getEmblemPicture(name ?? '');
  const frameStyle = {
    width: size,
    height: size,
    borderRadius: size * CORNER_RADIUS_RATIO,
    backgroundColor: palette[background],
  };
  return (
    <View aria-hidden style={[styles.frame, frameStyle]}>
      <Svg width="100%" height="100%" viewBox={`0 0 ${PICTURE_SIZE} ${PICTURE_SIZE}`}>
        {layers.map(([color, ...shapes], index) => (
          <Path key={index} fill={palette[color]} d={shapes.join('')} />
        ))}
      </Svg>
    </View>
  );
});

const styles = StyleSheet.create({
  frame: { overflow: 'hidden' },
});
