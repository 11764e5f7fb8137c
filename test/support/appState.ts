import { AppState } from 'react-native';

/** Makes the Jest preset's inert AppState active, and returns a function that changes the state. */
export function mockAppState() {
  const listeners = new Set();
  AppState.currentState = 'active';
  AppState.addEventListener.mockImplementation((eventName, listener) => {
    if (eventName === 'change') listeners.add(listener);
    return { remove: () => listeners.delete(listener) };
  });
  return (state) => {
    AppState.currentState = state;
    for (const listener of listeners) listener(state);
  };
}
