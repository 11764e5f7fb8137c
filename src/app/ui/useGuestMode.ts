import { useStore } from 'zustand';
import { useApp } from '../appContext';

export function useIsGuest(): boolean {
  return useStore(useApp().guest.store, (state) => state.isGuest);
}

export function useIsIdleWarningOpen(): boolean {
  return useStore(useApp().guest.idleStore, (state) => state.remainingSeconds !== null);
}
