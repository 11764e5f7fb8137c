/**
 * Maps each problem code, `area.name`, to the type of its details. A module declares the codes that it reports with
 * `declare module '../problems'`, and the compiler then requires their wording in commands/wording.
 */
// eslint-disable-next-line @typescript-eslint/no-empty-object-type -- filled by declaration merging
export interface ProblemDetails {}

/** The codes of `Area`, by default of every area. */
export type ProblemCode<Area extends string = string> = Extract<keyof ProblemDetails, `${Area}.${string}`>;

/** The database row and column that a problem concerns, if any. */
export interface ProblemLocation {
  table?: string;
  id?: string;
  field?: string;
}

/** A union discriminated by `code`. A code whose details are declared as `undefined` omits them. */
export type Problem<Code extends ProblemCode = ProblemCode> = {
  [Key in Code]: ProblemLocation &
    (ProblemDetails[Key] extends undefined
      ? { code: Key; details?: undefined }
      : { code: Key; details: ProblemDetails[Key] });
}[Code];

/** Thrown by an operation that refuses its input. The command prints the problems and exits with code 1. */
export class EditorError extends Error {
  readonly problems: Problem[];

  constructor(problems: Problem | Problem[], options?: ErrorOptions) {
    super(JSON.stringify(problems), options);
    this.problems = [problems].flat();
  }
}
