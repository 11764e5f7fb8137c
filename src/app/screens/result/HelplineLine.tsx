import { StyleSheet } from 'react-native';
import { useApp } from '../../appContext';
import { strings } from '../../strings';
import { Button } from '../../ui/Button';
import { radii, spacing } from '../../ui/tokens';

/** The first number of HelplineCard, on the first screenful of a sensitive result. */
export function HelplineLine() {
  const { external } = useApp();
  const [{ number, description }] = strings.helplines.numbers;
  return (
    <Button
      mode="successTonal"
      icon="phone"
      label={strings.helplines.formatLine(number)}
      accessibilityHint={`${description}. ${strings.helplines.callHint}`}
      onPress={() => external.callNumber(number)}
      style={styles.line}
    />
  );
}

const styles = StyleSheet.create({
  line: { paddingHorizontal: spacing.xs, borderRadius: radii.md },
});
