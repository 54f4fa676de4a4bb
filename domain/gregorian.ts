import { remembering } from './remembering';

const DAY_FIRST_ENGLISH = 'en-GB';

/**
 * A locale that writes Gregorian dates. Hermes hands "gregory" to systems that know only "gregorian": iOS then
 * heeds the locale's extension alone, and Android may heed neither. So the result is checked.
 */
export const gregorianLocale = remembering((locale: string) => {
  const asked = `${locale.replace(/-u-.*/, '')}-u-ca-gregory`;
  const year = new Intl.DateTimeFormat(asked, { year: 'numeric', calendar: 'gregory' }).format(
    Date.UTC(2020, 5, 1),
  );
  // 2020, in any digits.
  return /(\p{Nd})(\p{Nd})\1\2/u.test(year) ? asked : DAY_FIRST_ENGLISH;
});
