import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';
import { useApp } from '../appContext';

/** Absorbs the second tap of a double tap, so that an ignored tap shows no ripple. */
export function InputLockOverlay() {
  const isInputLocked = useStore(useApp().feedback.store, (state) => state.isInputLocked);
  return isInputLocked && <View testID="input-lock" collapsable={false} style={StyleSheet.absoluteFill} />;
}
