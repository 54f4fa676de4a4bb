import { remembering } from '../../remembering';

/**
 * Sees where a written date changes with its day, and where with its month, which works in any digits.
 * Hermes only approximates `formatToParts` on iOS.
 */
export const isDayFirst = remembering((locale: string): boolean => {
  try {
    const format = new Intl.DateTimeFormat(locale.replace(/_/g, '-'), {
      month: 'numeric',
      day: 'numeric',
      year: 'numeric',
      calendar: 'gregory',
      timeZone: 'UTC',
    });
    const written = (day: string) => [...format.format(Date.parse(day))];
    const sample = written('2023-01-01');
    const placeOfChange = (day: string) => written(day).findIndex((sign, index) => sign !== sample[index]);
    return placeOfChange('2023-01-02') < placeOfChange('2023-02-01');
  } catch {
    // A malformed tag must not stop the typing.
    return false;
  }
});
