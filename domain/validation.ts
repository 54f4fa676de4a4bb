import { DAY_MINUTES, type Day } from './days';

// Each rule gives the message to show, or null. Forms, the commit step and Restore share them.

export const LIMITS = {
  title: 200,
  notes: 10_000,
  name: 50,
  tagsPerTask: 100,
  startsPerEvent: 2500,
  eventMin: { min: 0, max: 20 * 366 * 1440 },
  calendarFileMb: 50,
  stepsPerTask: 100,
  repeatEvery: { min: 1, max: 999 },
  repeatCount: { min: 1, max: 999 },
  estimateMin: { min: 1, max: 10_080 },
  reminderOffsetMin: { min: 0, max: 525_600 },
  timerMin: { min: 1, max: 120 },
  longEvery: { min: 1, max: 12 },
  sessionMin: { min: 0, max: 10_080 },
  years: { min: 1900, max: 2199 },
  blockMin: { min: 5, max: DAY_MINUTES },
} as const;

export type Problem = string | null;
export interface Bounds {
  min: number;
  max: number;
}

export const withCommas = (count: number) => String(count).replace(/\B(?=(\d{3})+$)/g, ',');

export const tidyLine = (text: string) => text.replace(/\s+/g, ' ').trim();

function lengthProblem(text: string, subject: string, limit: number): Problem {
  // An emoji counts once.
  const length = text.length > limit ? Array.from(text).length : text.length;
  if (length <= limit) return null;
  return `${subject} can have ${withCommas(limit)} characters; this has ${withCommas(length)}`;
}

export function titleProblem(text: string, noun = 'title', limit: number = LIMITS.title): Problem {
  if (!/[^\s\u200B-\u200D\u2060]/.test(text)) return `Enter a ${noun}`;
  return text.length > limit ? lengthProblem(tidyLine(text), `A ${noun}`, limit) : null;
}

export const notesProblem = (text: string, subject = 'Notes') =>
  lengthProblem(text.trim(), subject, LIMITS.notes);

export const labelNameProblem = (text: string) => titleProblem(text, 'name', LIMITS.name);

export function tagCountProblem(count: number): Problem {
  return count > LIMITS.tagsPerTask ? `A task can have ${LIMITS.tagsPerTask} tags` : null;
}

export const stepProblem = (text: string) => titleProblem(text, 'step');

export function stepCountProblem(count: number): Problem {
  return count > LIMITS.stepsPerTask ? `A task can have ${LIMITS.stepsPerTask} steps` : null;
}

export function wholeNumberProblem(value: number | null, { min, max }: Bounds): Problem {
  if (value !== null && Number.isInteger(value) && value >= min && value <= max) return null;
  return `Enter a whole number from ${min} to ${withCommas(max)}`;
}

export function estimateProblem(minutes: number | null): Problem {
  return minutes === null ? null : wholeNumberProblem(minutes, LIMITS.estimateMin);
}

export function blockLengthProblem(minutes: number): Problem {
  if (minutes <= 0) return 'The end must be later than the start';
  if (minutes < LIMITS.blockMin.min) return 'A block lasts at least 5 minutes';
  return minutes > LIMITS.blockMin.max ? 'A block lasts at most 24 hours' : null;
}

/** For a day that the user is choosing now. */
export function dayProblem(day: Day | null): Problem {
  const { min, max } = LIMITS.years;
  const year = day === null ? min : parseInt(day, 10);
  return year >= min && year <= max ? null : `Choose a date in the years ${min} to ${max}`;
}

export const weekdaysProblem = (days: readonly number[]): Problem =>
  days.length === 0 ? 'Choose at least one day' : null;

export const firstProblem = (problems: Record<string, Problem>): Problem =>
  Object.values(problems).find(Boolean) ?? null;
