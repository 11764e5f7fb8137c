import { StyleSheet, View } from 'react-native';
import { useTheme } from 'react-native-paper';
import type { Option } from '../../domain/catalog';
import { Emblem } from './emblem/Emblem';
import { WrappingRow } from './Stack';
import { Text } from './Text';
import { radii, spacing } from './tokens';
import { useLargeText } from './useLargeText';

export function ChoiceChips({ choices }: { choices: Option[] }) {
  const { colors } = useTheme();
  const isLargeText = useLargeText();
  return (
    <WrappingRow gap="sm" testID="choices">
      {choices.map((choice) => (
        <View key={choice.id} style={[styles.chip, { backgroundColor: colors.surfaceVariant }]}>
          {!isLargeText && <Emblem name={choice.emblem} size={28} />}
          <Text style={styles.label}>{choice.title}</Text>
        </View>
      ))}
    </WrappingRow>
  );
}

const styles = StyleSheet.create({
  chip: { flexDirection: 'row', alignItems: 'center', maxWidth: '100%', borderRadius: radii.sm },
  label: { flexShrink: 1, paddingHorizontal: spacing.sm },
});
