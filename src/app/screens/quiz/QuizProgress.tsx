import { StyleSheet, View } from 'react-native';
import { useTheme } from 'react-native-paper';
import { STEP_IDS } from '../../../domain/catalog';
import { strings } from '../../strings';
import { Text } from '../../ui/Text';
import { spacing } from '../../ui/tokens';

export function QuizProgress({ stepNumber }: { stepNumber: number }) {
  const { colors } = useTheme();
  return (
    <View
      accessible
      role="progressbar"
      aria-label={strings.quiz.formatProgress(stepNumber, STEP_IDS.length)}
      aria-valuemin={0}
      aria-valuemax={STEP_IDS.length}
      aria-valuenow={stepNumber}
      style={styles.row}
    >
      {STEP_IDS.map((stepId, index) => (
        <View
          key={stepId}
          style={[
            styles.segment,
            { backgroundColor: index < stepNumber ? colors.primary : colors.outlineVariant },
          ]}
        />
      ))}
      <Text variant="labelLarge" style={styles.label}>{`${stepNumber}/${STEP_IDS.length}`}</Text>
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.xs,
    paddingHorizontal: spacing.xs,
  },
  segment: { flex: 1, height: 6, borderRadius: 3 },
  label: { marginLeft: spacing.xs },
});
