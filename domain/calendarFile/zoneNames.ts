import { findIana } from 'windows-iana';

const REGIONS = [
  'Europe',
  'America',
  'Asia',
  'Australia',
  'Africa',
  'Pacific',
  'Atlantic',
  'Indian',
  'Antarctica',
];
const CITY = new RegExp(`(?:${REGIONS.join('|')})/.+`);

/** Those that mean one place. Intl would take "BST" for Bangladesh. */
const SHORT_NAMES: [RegExp, string][] = [
  [/^E[SD]?T$/, 'America/New_York'],
  [/^CD?T$/, 'America/Chicago'],
  [/^M[SD]?T$/, 'America/Denver'],
  [/^P[SD]?T$/, 'America/Los_Angeles'],
  [/^BST$/, 'Europe/London'],
  [/^CES?T$/, 'Europe/Paris'],
  [/(?:^|\/)(?:UTC|GMT|Z)$|Coordinated Universal Time$/i, 'UTC'],
];

/** The zone that a name surely means: "/mozilla.org/20050126_1/Europe/Berlin", "W. Europe Standard Time". */
export const zoneNamed = (name: string) => CITY.exec(name)?.[0] ?? findIana(name, '001')[0];

/** Zones that a name for people may mean, likeliest first: "US-Eastern", "(UTC+01:00) Amsterdam, Berlin". */
export function zonesLike(name: string): string[] {
  const words = name.replace(/^\(.*?\)\s*/, '');
  const american = /^(?:US\W)?(Eastern|Central|Mountain|Pacific)(?: Time(?: \(US.*)?)?$/.exec(words)?.[1];
  const cities = words.split(/\s*[,:]\s*/).map((city) => city.replaceAll(' ', '_'));
  return [
    ...SHORT_NAMES.flatMap(([pattern, zone]) => (pattern.test(words) ? zone : [])),
    ...(american ? findIana(`${american} Standard Time`, '001') : []),
    ...(/^[A-Z]{2,5}$/.test(words) ? [] : [words]),
    ...cities.flatMap((city) => REGIONS.map((region) => `${region}/${city}`)),
  ];
}

/** Minutes east of UTC, for a name that is only an offset: "GMT+0100". */
export function offsetNamed(name: string): number | null {
  const [, sign, hours, minutes = 0] = /^\(?(?:UTC|GMT) ?([+-])(\d\d?):?(\d\d)?\)?$/.exec(name) ?? [];
  return sign ? Number(`${sign}1`) * (Number(hours) * 60 + Number(minutes)) : null;
}
