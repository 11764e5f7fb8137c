import { createStore } from 'zustand';
import { strings } from '../strings';
import type { Feedback } from './feedback';
import type { GuestController } from './guestController';

export const EXIT_CODE_LENGTH = 4;
export const MAX_ATTEMPT_COUNT = 5;
export const ATTEMPT_WINDOW_MS = 60_000;
/** Longer than a lesson. */
export const RECOVERY_DELAY_MS = 60 * 60_000;
/** Short, so that a request which a pupil left behind does not open the device for whoever comes later. */
export const RECOVERY_WINDOW_MS = 15 * 60_000;

/** The period in which guest mode can be left without the exit code. */
export interface RecoveryWindow {
  startTime: number;
  endTime: number;
}

export function getRecoveryStatus(
  recovery: RecoveryWindow | null,
  time: number,
): 'none' | 'waiting' | 'open' {
  if (!recovery || time >= recovery.endTime) return 'none';
  return time < recovery.startTime ? 'waiting' : 'open';
}

/** The two ways out of guest mode: the exit code, or a wait during which nobody takes the quiz. */
export function createGuestExit(guest: GuestController, feedback: Feedback) {
  const store = createStore<{ recovery: RecoveryWindow | null }>(() => ({ recovery: null }));
  let failureTimes: number[] = [];

  function cancelRecovery(): void {
    store.setState({ recovery: null });
  }

  function exitGuestMode(): void {
    feedback.runAction('exitGuestMode', async () => {
      await guest.returnToOwner();
      failureTimes = [];
      cancelRecovery();
      feedback.showSnackbar(strings.guest.exited);
    });
  }

  function submitCode(code: string): 'accepted' | 'wrongCode' | 'tooManyAttempts' {
    failureTimes = failureTimes.filter((time) => Math.abs(Date.now() - time) < ATTEMPT_WINDOW_MS);
    if (failureTimes.length >= MAX_ATTEMPT_COUNT) return 'tooManyAttempts';
    if (!guest.isExitCode(code)) {
      failureTimes.push(Date.now());
      return 'wrongCode';
    }
    exitGuestMode();
    return 'accepted';
  }

  return {
    store,
    submitCode,
    cancelRecovery,
    requestRecovery: () => {
      const startTime = Date.now() + RECOVERY_DELAY_MS;
      store.setState({ recovery: { startTime, endTime: startTime + RECOVERY_WINDOW_MS } });
    },
    exitWithoutCode: () => {
      if (getRecoveryStatus(store.getState().recovery, Date.now()) === 'open') exitGuestMode();
    },
  };
}
