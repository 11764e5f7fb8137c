import { StyleSheet, View } from 'react-native';
import { useTheme } from 'react-native-paper';
import type { Option } from '../../../domain/catalog';
import { strings } from '../../strings';
import { Icon } from '../../ui/Icon';
import { Stack, WrappingRow } from '../../ui/Stack';
import { Text, TextInsetContext } from '../../ui/Text';
import { spacing } from '../../ui/tokens';

const ICON_SIZE = 18;

export function MatchedChoices({ choices }: { choices: Option[] }) {
  const { colors } = useTheme();
  return (
    <Stack gap="xs" accessible>
      <Text variant="titleSmall">{strings.result.why}</Text>
      <WrappingRow gap="xs">
        {choices.map((choice) => (
          <View key={choice.id} style={styles.choice}>
            <Icon name="check" color={colors.tertiary} size={ICON_SIZE} />
            <TextInsetContext value={ICON_SIZE + spacing.xs + spacing.sm}>
              <Text isMuted testID="matched-choice" style={styles.title}>
                {choice.title}
              </Text>
            </TextInsetContext>
          </View>
        ))}
      </WrappingRow>
    </Stack>
  );
}

const styles = StyleSheet.create({
  choice: { flexDirection: 'row', alignItems: 'center', gap: spacing.xs, maxWidth: '100%' },
  title: { flexShrink: 1, marginRight: spacing.sm },
});
