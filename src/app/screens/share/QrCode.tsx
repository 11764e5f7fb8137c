import { useMemo } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { useTheme } from 'react-native-paper';
import { palette } from '../../ui/palette';
import { radii } from '../../ui/tokens';
import { drawQrCode } from './qrEncoding';

const MAX_SIZE = 360;
/** Keeps the whole code in view on a phone in landscape. */
const MAX_HEIGHT_RATIO = 0.55;

/** Dark on white in both themes, because many scanners cannot read an inverted code. */
export function QrCode({ text, label }: { text: string; label: string }) {
  const { moduleCount, path } = useMemo(() => drawQrCode(text), [text]);
  const maxWidth = Math.min(MAX_SIZE, useWindowDimensions().height * MAX_HEIGHT_RATIO);
  const borderColor = useTheme().colors.outlineVariant;
  return (
    <View accessible role="img" aria-label={label} style={[styles.frame, { maxWidth, borderColor }]}>
      <Svg width="100%" height="100%" viewBox={`0 0 ${moduleCount} ${moduleCount}`}>
        <Path d={path} fill={palette.ink} />
      </Svg>
    </View>
  );
}

const styles = StyleSheet.create({
  frame: {
    alignSelf: 'center',
    width: '100%',
    aspectRatio: 1,
    borderRadius: radii.md,
    borderWidth: 1,
    backgroundColor: 'white',
  },
});
