import { isDay } from '../days';
import { isSameValue } from './changes';

/** What a form opened with, and what it holds now. */
export interface FormValues {
  opened: object;
  draft: object;
}

type Fields = Record<string, unknown>;

const isOnWallClock = (value: unknown) =>
  typeof value === 'string' && (isDay(value) || /^\d\d:\d\d$/.test(value));

/**
 * Lays the edits of a form that was open in another time zone on `reopened`, its values in this one. Days and times
 * that the user left alone keep their instant. They make sense only together, so once the user has set one that
 * the zone moves, all stay as the user saw them.
 */
export function resumeDraft<Draft extends object>(reopened: Draft, form: FormValues): Draft {
  const [opened, draft, fresh] = [form.opened, form.draft, reopened] as [Fields, Fields, Fields];
  const fields = Object.keys({ ...opened, ...draft });
  const edited = fields.filter((field) => !isSameValue(draft[field], opened[field]));
  const moved = fields.filter((field) => isOnWallClock(opened[field]) && opened[field] !== fresh[field]);
  const kept = moved.some((field) => edited.includes(field)) ? [...edited, ...moved] : edited;
  return { ...reopened, ...Object.fromEntries(kept.map((field) => [field, draft[field]])) };
}
