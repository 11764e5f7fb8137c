import { StyleSheet, View } from 'react-native';
import { useTheme } from 'react-native-paper';
import type { Option } from '../../domain/catalog';
import { Emblem } from './emblem/Emblem';
import { radii } from './tokens';

const TILE_COUNT = 4;
const TILE_GAP = 2;

/** The emblems of the first four options as a 2 × 2 square. The remaining tiles are blank. */
export function EmblemMosaic({ options, size }: { options: Option[]; size: number }) {
  const { colors } = useTheme();
  const tileSize = (size - TILE_GAP) / 2;
  const blankTileStyle = { width: tileSize, height: tileSize, backgroundColor: colors.surfaceVariant };
  return (
    <View aria-hidden style={[styles.mosaic, { width: size, height: size }]}>
      {Array.from({ length: TILE_COUNT }, (_, index) =>
        options[index] ? (
          <Emblem key={index} name={options[index].emblem} size={tileSize} />
        ) : (
          <View key={index} style={[styles.blankTile, blankTileStyle]} />
        ),
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  // No `gap`: a row that fits exactly may wrap after rounding to device pixels.
  mosaic: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    alignContent: 'space-between',
  },
  blankTile: { borderRadius: radii.sm },
});
