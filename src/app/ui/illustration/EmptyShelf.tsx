import { StyleSheet, View } from 'react-native';
import { useTheme } from 'react-native-paper';
import { colorSchemes } from '../cover/colorSchemes';
import { Icon } from '../Icon';
import type { IconName } from '../iconPaths';
import { useLargeText } from '../layoutMetrics';
import { radii } from '../tokens';
import { Shelf } from './Shelf';

/** A shelf with the outline of a missing book. */
export function EmptyShelf({ icon }: { icon: IconName }) {
  const { colors } = useTheme();
  const width = useLargeText() ? 56 : 104;
  const outlineStyle = {
    width,
    height: width * 1.5,
    borderColor: colors.outline,
    backgroundColor: colors.background,
  };
  return (
    <Shelf coverWidth={width} colorScheme={colorSchemes.cobaltYellow}>
      <View style={[styles.outline, outlineStyle]}>
        <Icon name={icon} color={colors.primary} size={width / 2.5} />
      </View>
    </Shelf>
  );
}

const styles = StyleSheet.create({
  outline: {
    alignItems: 'center',
    justifyContent: 'center',
    borderWidth: 2,
    borderStyle: 'dashed',
    borderRadius: radii.sm,
  },
});
