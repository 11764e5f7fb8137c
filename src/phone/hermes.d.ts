// Hermes implements Error.cause, which React Native's TypeScript configuration omits.
/// <reference lib="es2022.error" />

// React Native implements it in its scheduler, but has no type for it.
declare function requestIdleCallback(
  callback: (deadline: unknown) => void,
  options?: { timeout: number },
): unknown;
