import { StyleSheet, View } from 'react-native';
import { useTheme } from 'react-native-paper';
import { STEP_IDS, type Option } from '../../domain/catalog';
import { Emblem } from './emblem/Emblem';
import { MediaRow } from './MediaRow';
import { Text } from './Text';
import { radii } from './tokens';

const TILE_SIZE = 42;
const TILE_GAP = 2;

/** A 2 × 2 mosaic with a tile for each step. The tiles of unanswered steps are blank. */
function ChoiceMosaic({ choices }: { choices: Option[] }) {
  const { colors } = useTheme();
  return (
    <View aria-hidden style={styles.mosaic}>
      {STEP_IDS.map((stepId, index) => (
        <View key={stepId} style={[styles.tile, { backgroundColor: colors.surfaceVariant }]}>
          {choices[index] && <Emblem name={choices[index].emblem} size={TILE_SIZE} />}
        </View>
      ))}
    </View>
  );
}

export function ChoiceSummary({ choices }: { choices: Option[] }) {
  return (
    <MediaRow media={<ChoiceMosaic choices={choices} />}>
      <Text isMuted testID="choices">
        {choices.map((choice) => choice.title).join('\n')}
      </Text>
    </MediaRow>
  );
}

const styles = StyleSheet.create({
  // No `gap`: a row that fits exactly may wrap after rounding to device pixels.
  mosaic: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    alignContent: 'space-between',
    width: 2 * TILE_SIZE + TILE_GAP,
    height: 2 * TILE_SIZE + TILE_GAP,
  },
  tile: { width: TILE_SIZE, height: TILE_SIZE, borderRadius: radii.sm },
});
