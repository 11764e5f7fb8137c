import { strings } from '../strings';
import { getCheckableProps } from './accessibilityProps';
import { Button, type ButtonProps } from './Button';

interface ReadToggleProps extends Pick<ButtonProps, 'mode' | 'subject' | 'onPress' | 'style'> {
  isRead: boolean;
  unreadLabel?: string;
}

export function ReadToggle({
  isRead,
  unreadLabel = strings.readingList.statuses.read,
  ...props
}: ReadToggleProps) {
  return (
    <Button
      {...getCheckableProps('checkbox', isRead)}
      icon={isRead ? 'checkedCircle' : 'circle'}
      label={isRead ? strings.readingList.statuses.read : unreadLabel}
      {...props}
    />
  );
}
