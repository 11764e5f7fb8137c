import { StyleSheet, View } from 'react-native';
import { useApp } from '../../appContext';
import type { QuizResult } from '../../storage/quizResults';
import { strings } from '../../strings';
import { Button } from '../../ui/Button';
import { ShareButton } from '../share/ShareButton';

export function ResultToolbar({ result }: { result: QuizResult }) {
  const { external, history } = useApp();
  return (
    <View style={styles.row}>
      <Button
        icon="eyeOff"
        label={strings.result.forget}
        aria-label={strings.result.forgetLabel}
        onPress={() => history.forgetResult(result)}
      />
      {result.picks.length > 0 && <ShareButton onPress={() => external.shareResult(result)} />}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center' },
});
