// Why a rule said no. The app words each cause; the rules hold no sentences.
export type Cause =
  | 'required'
  | 'tooLong'
  | 'dateIncomplete'
  | 'yearDigits'
  | 'yearRange'
  | 'noSuchMonth'
  | 'noSuchDay'
  | 'birthNotPast'
  | 'birthTooEarly'
  | 'lifespanRange'
  | 'beforeBirth'
  | 'futureDate'
  | 'notATime'
  | 'notANumber'
  | 'ambiguousNumber'
  | 'numberTooLarge'
  | 'notPositive'
  | 'negative'
  | 'zero'
  | 'noWeekday'
  | 'quotaRange'
  | 'pastDate'
  | 'endsBeforeStart'
  | 'emptyEntry'
  | 'tooLongAgo'
  | 'wrongClock'
  | 'habitLocked'
  | 'habitPaused'
  | 'habitLimit'
  | 'needsPro'
  | 'missingRecord';

export class Refusal extends Error {
  constructor(
    readonly reason: Cause,
    /** The limit that was passed, where the cause has one. */
    readonly limit?: number,
  ) {
    super(reason);
  }
}

/** Throws the cause, if there is one. */
export function refuseIf(cause: Cause | null | false): void {
  if (cause) throw new Refusal(cause);
}

/** The value, or undefined where a rule refuses it. */
export function orUndefined<Value>(read: () => Value): Value | undefined {
  try {
    return read();
  } catch (error) {
    if (error instanceof Refusal) return undefined;
    throw error;
  }
}
