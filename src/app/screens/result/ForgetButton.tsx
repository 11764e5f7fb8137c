import { useApp } from '../../appContext';
import type { QuizResult } from '../../storage/quizResults';
import { strings } from '../../strings';
import { Button } from '../../ui/Button';

export function ForgetButton({ result }: { result: QuizResult }) {
  const { history } = useApp();
  return (
    <Button
      icon="eyeOff"
      label={strings.result.forget}
      aria-label={strings.result.forgetLabel}
      onPress={() => history.forgetResult(result)}
    />
  );
}
