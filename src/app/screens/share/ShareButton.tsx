import { strings } from '../../strings';
import { IconButton } from '../../ui/Button';
import { useIsGuest } from '../../ui/useGuestMode';

export function ShareButton({
  label = strings.share.open,
  onPress,
}: {
  label?: string;
  onPress: () => void;
}) {
  return <IconButton icon={useIsGuest() ? 'qrCode' : 'share'} label={label} onPress={onPress} />;
}
