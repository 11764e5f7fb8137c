import { StyleSheet, TextInput, View } from 'react-native';
import { useTheme } from 'react-native-paper';
import { strings } from '../../strings';
import { IconButton } from '../../ui/Button';
import { Icon } from '../../ui/Icon';
import { MIN_TOUCH_TARGET, radii, spacing } from '../../ui/tokens';
import { useLargeText } from '../../ui/layoutMetrics';

const MAX_QUERY_LENGTH = 200;

export function SearchField({ value, onChange }: { value: string; onChange: (value: string) => void }) {
  const { colors, fonts } = useTheme();
  const { search, shortSearchPlaceholder, clearSearch } = strings.readingList;
  // Without lineHeight, which misaligns the text of a single-line input on iOS.
  const { fontFamily, fontSize } = fonts.bodyMedium;
  return (
    <View style={[styles.field, { backgroundColor: colors.surface, borderColor: colors.outline }]}>
      <Icon name="search" color={colors.onSurfaceVariant} />
      <TextInput
        role="searchbox"
        aria-label={search}
        placeholder={useLargeText() ? shortSearchPlaceholder : search}
        placeholderTextColor={colors.onSurfaceVariant}
        value={value}
        onChangeText={onChange}
        maxLength={MAX_QUERY_LENGTH}
        autoCorrect={false}
        autoCapitalize="none"
        enterKeyHint="search"
        style={[styles.input, { fontFamily, fontSize, color: colors.onSurface }]}
      />
      {value !== '' && <IconButton icon="close" label={clearSearch} onPress={() => onChange('')} />}
    </View>
  );
}

const styles = StyleSheet.create({
  field: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: spacing.md,
    borderRadius: radii.lg,
    borderWidth: 1,
  },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: MIN_TOUCH_TARGET,
    paddingHorizontal: spacing.sm,
    borderRadius: radii.lg,
  },
});
