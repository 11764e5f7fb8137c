import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useTheme } from 'react-native-paper';
import { useStore } from 'zustand';
import { useApp } from '../../appContext';
import { useIsIdleWarningOpen } from '../../ui/useGuestMode';
import { IdleWarning } from './IdleWarning';

/**
 * Wraps each screen. It reports touches to the idle timer, and empties the screen as soon as the reader changes,
 * because the native navigator replaces it only later.
 */
export function GuestBoundary({ children }: { children: ReactNode }) {
  const { guest } = useApp();
  const background = { backgroundColor: useTheme().colors.background };
  const [mountedSessionId] = useState(guest.store.getState().sessionId);
  const isCurrentSession = useStore(guest.store, (state) => state.sessionId === mountedSessionId);
  // The system displays the last frame in the app switcher and on waking, after the session may have expired.
  const isCovered = useStore(guest.store, (state) => state.isGuest && !state.isAppActive);
  const isWarningOpen = useIsIdleWarningOpen();
  const observeTouch = () => {
    guest.recordActivity();
    return false;
  };
  return (
    <View style={[styles.fill, background]} onStartShouldSetResponderCapture={observeTouch}>
      {isCurrentSession && <View style={isWarningOpen ? styles.hidden : styles.fill}>{children}</View>}
      {isWarningOpen && <IdleWarning />}
      {isCovered && <View testID="privacy-cover" style={[StyleSheet.absoluteFill, background]} />}
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  hidden: { display: 'none' },
});
