import { isDayFirst } from '../when/dayOrder';

const DAY_FIRST = ['en-GB', 'en_AU', 'de-DE', 'bg-BG', 'ar-EG', 'bn-BD', 'th-TH'];
const MONTH_FIRST = ['en-US', 'ja-JP', 'ko-KR', 'hu-HU', 'sv-SE', 'fa-IR', 'not a locale'];

test('the order of day and month is found in any digits, without formatToParts', () => {
  const parts = jest.spyOn(Intl.DateTimeFormat.prototype, 'formatToParts').mockReturnValue([]);
  expect([...DAY_FIRST, ...MONTH_FIRST].filter(isDayFirst)).toEqual(DAY_FIRST);
  parts.mockRestore();
});
