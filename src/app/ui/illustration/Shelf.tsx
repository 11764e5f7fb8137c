import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useTheme } from 'react-native-paper';
import Svg, { Path } from 'react-native-svg';
import type { ColorScheme } from '../cover/colorSchemes';
import { drawArch, drawDisc, drawRoundedRect, drawStar, drawTriangle } from '../cover/shapes';

const WIDTH = 144;
const HEIGHT = 136;
const BOARD_HEIGHT = 3;
const BOARD_TOP = HEIGHT - BOARD_HEIGHT;
const BACKDROP_DISC = `M41 ${BOARD_TOP}a70 70 0 1 1 62 0Z`;

interface ShelfProps {
  /** The shelf is twice as wide as the 2:3 cover that stands on it. */
  coverWidth: number;
  colorScheme: ColorScheme;
  children: ReactNode;
}

/** A shelf in front of a disc. `children` stand in its middle. */
export function Shelf({ coverWidth, colorScheme, children }: ShelfProps) {
  const { colors } = useTheme();
  const scale = (2 * coverWidth) / WIDTH;
  return (
    <View aria-hidden style={[styles.shelf, { width: WIDTH * scale, height: HEIGHT * scale }]}>
      <Svg width="100%" height="100%" viewBox={`0 0 ${WIDTH} ${HEIGHT}`}>
        <Path fill={colors.surfaceVariant} d={BACKDROP_DISC} />
        <Path fill={colorScheme.background} d={drawArch(13, BOARD_TOP - 26, 19, 26) + drawStar(134, 14, 4)} />
        <Path fill={colorScheme.panel} d={drawDisc(22.5, BOARD_TOP - 32, 6) + drawStar(123, 32, 9)} />
        <Path
          fill={colorScheme.pattern}
          d={
            drawTriangle(112, BOARD_TOP - 20, 20, 20) +
            drawTriangle(112, BOARD_TOP - 34, 20, 20) +
            drawStar(20, 50, 6)
          }
        />
        <Path
          fill={colors.onSurface}
          d={drawRoundedRect(0, BOARD_TOP, WIDTH, BOARD_HEIGHT, BOARD_HEIGHT / 2)}
        />
      </Svg>
      <View style={[styles.content, { bottom: BOARD_HEIGHT * scale }]}>{children}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  shelf: { alignSelf: 'center' },
  content: { position: 'absolute', left: 0, right: 0, alignItems: 'center' },
});
