import { StyleSheet, View } from 'react-native';
import { palette } from '../palette';

const SPINE_STYLES = [
  { backgroundColor: palette.coral, height: 30 },
  { backgroundColor: palette.cobalt, height: 36 },
  { backgroundColor: palette.pink, height: 27 },
  { backgroundColor: palette.pine, height: 33 },
  { backgroundColor: palette.coral, height: 24 },
  { backgroundColor: palette.plum, height: 36 },
  { backgroundColor: palette.mint, height: 29 },
  { backgroundColor: palette.cobalt, height: 33 },
];

/** A row of up to eight books. */
export function BookSpines({ count }: { count: number }) {
  return (
    <View aria-hidden style={styles.row}>
      {SPINE_STYLES.slice(0, count).map((spineStyle, index) => (
        <View key={index} style={[styles.spine, spineStyle]}>
          <View style={styles.band} />
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { alignSelf: 'flex-start', flexDirection: 'row', alignItems: 'flex-end', gap: 1, height: 36 },
  spine: { width: 9, paddingTop: 5, borderTopLeftRadius: 2, borderTopRightRadius: 2 },
  band: { height: 2, marginHorizontal: 2, backgroundColor: palette.paper },
});
