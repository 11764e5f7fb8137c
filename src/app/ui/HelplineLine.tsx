import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { useApp } from '../appContext';
import { strings } from '../strings';
import { Button } from './Button';
import { useLayoutMetrics } from './layoutMetrics';
import { radii, spacing } from './tokens';

/** At a font scale of 1. In less, the number moves to its own line instead of breaking at a hyphen. */
const MIN_SINGLE_LINE_WIDTH = 250;

/** The first number of HelplineCard, where there is room for one line only. */
export const HelplineLine = memo(function HelplineLine() {
  const { external } = useApp();
  const { cardContentWidth, fontScale } = useLayoutMetrics();
  const [{ number, description }] = strings.helplines.numbers;
  return (
    <Button
      mode="successTonal"
      icon="phone"
      label={strings.helplines.formatLine(
        number,
        cardContentWidth < MIN_SINGLE_LINE_WIDTH * fontScale ? '\n' : ' ',
      )}
      accessibilityHint={`${description}. ${strings.helplines.callHint}`}
      onPress={() => external.callNumber(number)}
      style={styles.line}
    />
  );
});

const styles = StyleSheet.create({
  line: { paddingHorizontal: spacing.xs, borderRadius: radii.md },
});
