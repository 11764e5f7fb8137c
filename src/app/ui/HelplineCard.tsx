import { StyleSheet } from 'react-native';
import { useTheme } from 'react-native-paper';
import { useApp } from '../appContext';
import { strings } from '../strings';
import { Card } from './Card';
import { Heading } from './Heading';
import { LinkRow } from './ListRow';
import { Stack } from './Stack';
import { Text } from './Text';
import { spacing } from './tokens';

export function HelplineCard() {
  const { colors } = useTheme();
  const { external } = useApp();
  return (
    <Card backgroundColor={colors.tertiaryContainer} isPadded={false}>
      <Stack gap="xs" style={styles.header}>
        <Heading level={2}>{strings.helplines.title}</Heading>
        <Text>{strings.helplines.body}</Text>
      </Stack>
      {strings.helplines.numbers.map(({ number, description }) => (
        <LinkRow
          key={number}
          icon="phone"
          title={number}
          // The condensed font keeps a number on one line under large text.
          titleVariant="titleLarge"
          description={description}
          accessibilityHint={strings.helplines.callHint}
          onPress={() => external.callNumber(number)}
        />
      ))}
      <Text isMuted style={styles.footer}>
        {strings.helplines.note}
      </Text>
    </Card>
  );
}

const styles = StyleSheet.create({
  header: { padding: spacing.lg, paddingBottom: spacing.xs },
  footer: { padding: spacing.lg, paddingTop: spacing.xs },
});
