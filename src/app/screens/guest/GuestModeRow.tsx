import { useApp } from '../../appContext';
import { strings } from '../../strings';
import { LinkRow } from '../../ui/ListRow';
import { useIsGuest } from '../../ui/useGuestMode';

/** Home's way into guest mode, or out of it. */
export function GuestModeRow() {
  const { navigation } = useApp();
  return useIsGuest() ? (
    <LinkRow
      icon="lock"
      title={strings.guest.exit}
      description={strings.guest.exitHint}
      onPress={() => navigation.openScreen({ name: 'guestExit' })}
    />
  ) : (
    <LinkRow
      icon="people"
      title={strings.guest.title}
      description={strings.guest.homeHint}
      onPress={() => navigation.openScreen({ name: 'guestSetup', props: {} })}
    />
  );
}
