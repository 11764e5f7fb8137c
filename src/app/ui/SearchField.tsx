import { StyleSheet, TextInput, View } from 'react-native';
import { useTheme } from 'react-native-paper';
import { strings } from '../strings';
import { IconButton } from './Button';
import { Icon } from './Icon';
import { MIN_TOUCH_TARGET, radii, spacing } from './tokens';
import { useLargeText } from './layoutMetrics';

const MAX_QUERY_LENGTH = 200;

interface SearchFieldProps {
  label: string;
  value: string;
  onChange: (value: string) => void;
  autoFocus?: boolean;
}

export function SearchField({ label, value, onChange, autoFocus }: SearchFieldProps) {
  const { colors, fonts } = useTheme();
  const { shortSearchPlaceholder, clearSearch } = strings.common;
  // Without lineHeight, which misaligns the text of a single-line input on iOS.
  const { fontFamily, fontSize } = fonts.bodyMedium;
  return (
    <View style={[styles.field, { backgroundColor: colors.surface, borderColor: colors.outline }]}>
      <Icon name="search" color={colors.onSurfaceVariant} />
      <TextInput
        role="searchbox"
        aria-label={label}
        autoFocus={autoFocus}
        placeholder={useLargeText() ? shortSearchPlaceholder : label}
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
