import { useApp } from '../appContext';
import { strings } from '../strings';
import { Button, type ButtonProps } from './Button';

export function FindBookButton({ mode = 'filled', style }: Pick<ButtonProps, 'mode' | 'style'>) {
  const { quiz } = useApp();
  return (
    <Button
      mode={mode}
      icon="search"
      label={strings.common.findBook}
      onPress={quiz.startQuiz}
      style={style}
    />
  );
}
