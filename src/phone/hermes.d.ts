// Hermes implements Error.cause, which React Native's TypeScript configuration omits.
/// <reference lib="es2022.error" />
