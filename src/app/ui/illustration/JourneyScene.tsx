import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { G, Path } from 'react-native-svg';
import { drawArch, drawDisc, drawRect, drawStar, drawTriangle } from '../cover/shapes';
import { drawPerson } from '../emblem/picture';
import { palette } from '../palette';

const WIDTH = 360;
const HEIGHT = 128;
const GROUND_TOP = 120;

/** A hero walks towards the three books of the app icon. The sky is transparent and the ground is pine. */
export const JourneyScene = memo(function JourneyScene() {
  return (
    <View aria-hidden style={styles.scene}>
      <Svg width="100%" height="100%" viewBox={`0 0 ${WIDTH} ${HEIGHT}`} preserveAspectRatio="none">
        <Path fill={palette.pink} d={drawDisc(318, 42, 26)} />
        <Path
          fill={palette.plum}
          d={drawDisc(20, 150, 84) + drawDisc(150, 176, 84) + drawDisc(340, 140, 86)}
        />
        <Path fill={palette.yellow} d={drawStar(150, 34, 11) + drawStar(58, 26, 6)} />
        <Path fill={palette.paper} d={drawStar(116, 14, 5) + drawStar(168, 64, 5) + drawStar(262, 12, 5)} />
        <Path fill={palette.mint} d={drawTriangle(14, 76, 34, 44) + drawTriangle(18, 58, 26, 36)} />
        <Path fill={palette.coral} d={drawArch(70, 92, 14, 18)} />
        <Path fill={palette.paper} d={drawPerson(90, GROUND_TOP, 52) + drawRect(233, 30, 38, 90)} />
        <Path fill={palette.yellow} d={[118, 134, 150, 166].map((x) => drawDisc(x, 113, 3)).join('')} />
        <Path fill={palette.yellow} d={drawRect(184, 10, 45, 110)} />
        <Path
          fill={palette.cobalt}
          d={drawStar(206.5, 36, 15) + drawArch(240, 42, 24, 12) + drawArch(240, 56, 24, 12)}
        />
        <Path
          fill={palette.ink}
          d={drawArch(194, 78, 25, 42) + drawRect(241, 98, 22, 4) + drawRect(241, 106, 22, 4)}
        />
        <G transform={`rotate(-13 292 ${GROUND_TOP})`}>
          <Path fill={palette.coral} d={drawRect(292, 18, 36, 102)} />
          <Path fill={palette.paper} d={drawTriangle(299, 30, 22, 18) + drawTriangle(299, 48, 22, 18)} />
          <Path fill={palette.ink} d={drawRect(300, 98, 20, 4) + drawRect(300, 106, 20, 4)} />
        </G>
        <Path fill={palette.pine} d={drawRect(0, GROUND_TOP, WIDTH, HEIGHT - GROUND_TOP)} />
      </Svg>
    </View>
  );
});

const styles = StyleSheet.create({
  // The negative margin hides the seam that a fractional height leaves below the ground.
  scene: { width: '100%', aspectRatio: WIDTH / HEIGHT, marginBottom: -1 },
});
