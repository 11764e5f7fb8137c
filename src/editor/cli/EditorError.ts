/** A refusal whose Russian message is shown to the editor as it is. The command exits with code 1. */
export class EditorError extends Error {}
