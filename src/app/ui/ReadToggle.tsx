import { strings } from '../strings';
import { getCheckableProps } from './accessibilityProps';
import { Button, type ButtonProps } from './Button';

interface ReadToggleProps extends Pick<ButtonProps, 'mode' | 'subject' | 'onPress' | 'style'> {
  isRead: boolean;
}

export function ReadToggle({ isRead, ...props }: ReadToggleProps) {
  return (
    <Button
      {...getCheckableProps('checkbox', isRead)}
      icon={isRead ? 'checkedCircle' : 'circle'}
      label={strings.readingList.statuses.read}
      {...props}
    />
  );
}
