import { screen } from '@testing-library/react-native';
import { launch, namesOf, openTab, press, stored } from '@/testing/app';
import { anEvent, fileOf } from '@/testing/calendarFiles';
import { chooseFile } from '@/testing/pickedFile';

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));

const work = (...titles) =>
  fileOf(
    'X-WR-CALNAME:Work',
    ...titles.map((title) => anEvent(title, 'DTSTART:20270310T140000 DURATION:PT1H')),
  );
const savedTitles = async () => (await stored()).events.map(({ title }) => title).sort();
const shows = (text) => expect(screen.getByText(text)).toBeOnTheScreen();

async function adding(...files) {
  await launch({ settings: { view: 'day' } });
  await press('Settings');
  for (const file of files) {
    chooseFile(file);
    await press('Add a calendar file');
  }
}

test('a newer copy replaces its calendar unasked', async () => {
  await adding(work('Call', 'Review', 'Dropped'), work('Call', 'Review', 'New'));
  shows(/^Updated “Work”: 3 events/);
  expect(await savedTitles()).toEqual(['Call', 'New', 'Review']);
});

test.each([
  ['Replace', ['Shift']],
  ['Keep both', ['Review', 'Shift']],
  ['Cancel', ['Review']],
])('a namesake with other events asks first, and %s leaves %j', async (answer, titles) => {
  await adding(work('Review'), work('Shift'));
  shows('Replace “Work”?');
  await press(answer);
  expect(await savedTitles()).toEqual(titles);
  expect((await stored()).calendars).toHaveLength(titles.length);
});

test.each([
  ['an empty calendar', work(), 'This calendar has no events from the past year on.'],
  [
    'a file in Latin-1',
    Uint8Array.from(work('Café'), (letter) => letter.charCodeAt(0)),
    'This file is not UTF-8 text.',
  ],
])('%s is refused with its cause', async (_what, file, cause) => {
  await adding(file);
  shows(`${cause} Nothing was changed.`);
  expect((await stored()).calendars).toEqual([]);
});

test('a calendar that has been emptied can replace its earlier copy', async () => {
  await adding(work('Review'), work());
  await press('Replace');
  expect(await savedTitles()).toEqual([]);
});

test('a day whose only event takes no time is still unplanned', async () => {
  await adding(fileOf(anEvent('Closes', 'DTSTART:20270310T140000')));
  await press('Back');
  shows(/^Nothing planned/);
  await press(/Closes/);
  shows(/It takes none of your free time/);
});

test('a timed event that fills the day stands above the grid', async () => {
  await adding(fileOf(anEvent('Trip', 'DTSTART:20270309T150000 DTEND:20270311T110000')));
  await press('Back');
  await openTab('Calendar');
  expect(namesOf('button', /Trip/)).toEqual(['Trip']);
});
