import * as v from 'valibot';
import type { Day } from '../../days';
import {
  type Bounds,
  LIMITS,
  type Problem,
  labelNameProblem,
  notesProblem,
  titleProblem,
  weekdaysProblem,
  wholeNumberProblem,
} from '../../validation';

// Outside this folder only the commit step and Restore use the schemas, so the library stays out of start-up.

export const obeys = <T>(rule: (value: T) => Problem) =>
  v.check<T, v.ErrorMessage<v.CheckIssue<T>>>(
    (value) => rule(value) === null,
    ({ input }) => rule(input) ?? '',
  );

export const optional = <S extends v.GenericSchema>(schema: S) => v.nullish(schema, null);
export const list = <S extends v.GenericSchema>(schema: S) => v.nullish(v.array(schema), () => []);
export const whole = (bounds: Bounds) =>
  v.pipe(
    v.number(),
    obeys((value: number) => wholeNumberProblem(value, bounds)),
  );

// Patterns, which check a ten-year export several times faster than reading each date would.
const LEAP_YEAR = String.raw`\d\d(?:0[48]|[2468][048]|[13579][26])|(?:[02468][048]|[13579][26])00`;
const MONTH_AND_DAY = String.raw`(?:0[1-9]|1[0-2])-(?:0[1-9]|1\d|2[0-8])|(?:0[13-9]|1[0-2])-(?:29|30)|(?:0[13578]|1[02])-31`;
const DAY = String.raw`(?=[1-9])(?:\d{4}-(?:${MONTH_AND_DAY})|(?:${LEAP_YEAR})-02-29)`;
const CLOCK = String.raw`(?:[01]\d|2[0-3]):[0-5]\d`;
const TIME_AND_OFFSET = String.raw`T${CLOCK}(?::[0-5]\d(?:\.\d{1,9})?)?(?:Z|[+-]${CLOCK})`;

function matching<Text extends string = string>(pattern: string, expected: string) {
  const whole = new RegExp(`^${pattern}$`);
  return v.custom<Text>((input) => typeof input === 'string' && whole.test(input), `Expected ${expected}`);
}

const shortText = (most: number, expected: string) =>
  v.custom<string>(
    (input) => typeof input === 'string' && input.length > 0 && input.length <= most,
    `Expected ${expected}`,
  );

export const id = shortText(100, 'an id of 1 to 100 characters');
export const stamp = matching(DAY + TIME_AND_OFFSET, 'a date and time with an offset');
export const day = matching<Day>(DAY, 'a real date as YYYY-MM-DD');
export const dayOrStamp = matching(
  `${DAY}(${TIME_AND_OFFSET})?`,
  'a date, or a date and time with an offset',
);
export const eventStart = matching(`${DAY}(?:T${CLOCK}Z?)?`, 'a date, or a date and time');
export const clockTime = matching(CLOCK, 'a time as HH:mm');
export const title = v.pipe(v.string(), obeys<string>(titleProblem));
export const notes = optional(v.pipe(v.string(), obeys<string>(notesProblem)));
export const labelName = v.pipe(v.string(), obeys(labelNameProblem));
export const colour = shortText(50, 'a colour');
export const weekdays = v.pipe(v.array(whole({ min: 0, max: 6 })), v.maxLength(7));
export const someWeekdays = v.pipe(weekdays, obeys<number[]>(weekdaysProblem));
export const reminderOffset = optional(whole(LIMITS.reminderOffsetMin));
