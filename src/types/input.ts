/** Why typed text was refused. Each kind has a message in `libs/i18n/problems`. */
export type Problem =
  | {
      kind:
        | 'required'
        | 'notNumber'
        | 'negative'
        | 'zero'
        | 'notWhole'
        | 'tooPrecise'
        | 'unfinished'
        | 'notDay'
        | 'noSuchDay'
        | 'notTime'
        | 'nameTaken'
        | 'future'
        | 'beforeOffence'
        | 'plateTaken'
        | 'vehicleSold'
        | 'unknownChoice';
    }
  | { kind: 'tooLarge' | 'tooSmall' | 'tooLong'; limit: number }
  | { kind: 'tooEarly' | 'tooLate'; day: string };

export type Parsed<T> = { value: T; problem?: undefined } | { value?: undefined; problem: Problem };

/** A form read as a whole: its value when every field is sound, and the problem of each field that is not. */
export interface FormReading<Fields, Value> {
  value?: Value;
  problems: Partial<Record<keyof Fields, Problem>>;
}
