const { DateTimeFormat } = Intl;

/** How each engine treats a request for a calendar. */
const ENGINES = {
  'heeds both ways of asking': (locale, options) => new DateTimeFormat(locale, options),
  'ignores the option': (locale, options) => new DateTimeFormat(locale, { ...options, calendar: undefined }),
  'ignores the locale’s extension too': (locale, options) =>
    new DateTimeFormat(locale, { ...options, calendar: OWN_CALENDARS[locale.slice(0, 5)] }),
};
const OWN_CALENDARS = { 'fa-IR': 'persian', 'ar-SA': 'islamic-umalqura', 'th-TH': 'buddhist' };

function formatOn(engine, locale) {
  // The app remembers what the engine answered.
  jest.resetModules();
  jest.spyOn(Intl, 'DateTimeFormat').mockImplementation(ENGINES[engine]);
  return jest.requireActual('../format').createFormat({ locale, uses24HourClock: true });
}
afterEach(() => jest.restoreAllMocks());

describe.each([
  ['fa-IR', /مارس ۲۰۲۷/, /۱۰/],
  ['ar-SA-u-ca-islamic-umalqura', /مارس ٢٠٢٧/, /١٠/],
  ['th-TH', /มีนาคม.* 2027/, /10/],
])('in %s', (locale, month, day) => {
  test.each(['heeds both ways of asking', 'ignores the option'])(
    'an engine that %s writes Gregorian dates in that language',
    (engine) => {
      const format = formatOn(engine, locale);
      expect(format.month('2027-03-10')).toMatch(month);
      expect(format.dayAndMonth('2027-03-10')).toMatch(day);
    },
  );

  test('an engine that cannot do so writes them in English', () => {
    const format = formatOn('ignores the locale’s extension too', locale);
    expect([format.month('2027-03-10'), format.dayAndMonth('2027-03-10')]).toEqual(['March 2027', '10 Mar']);
  });
});

test.each(Object.keys(ENGINES))('a Gregorian region keeps its language on an engine that %s', (engine) => {
  expect(formatOn(engine, 'de-DE').month('2027-03-10')).toBe('März 2027');
});
