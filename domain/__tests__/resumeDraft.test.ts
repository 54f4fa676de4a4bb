import { resumeDraft } from '../records/resumeDraft';

const opened = { title: 'Call', notes: '', day: '2027-03-10', time: '15:00', reminder: 10 };
const reopened = { ...opened, day: '2027-03-11', time: '05:00' };
const resumed = (edits, fresh = reopened) =>
  resumeDraft(fresh, JSON.parse(JSON.stringify({ opened, draft: { ...opened, ...edits } })));

test('an untouched day and time keep their instant', () => {
  expect(resumed({ title: 'Call Sam' })).toEqual({ ...reopened, title: 'Call Sam' });
});

test('a time that the user set stays on the day that they saw', () => {
  expect(resumed({ time: '16:00' })).toEqual({ ...opened, time: '16:00' });
});

test('a field that the user cleared stays cleared', () => {
  expect(resumed({ reminder: undefined }).reminder).toBeUndefined();
});

test('what changed elsewhere, and a field that the form has gained, are left alone', () => {
  const elsewhere = { notes: 'From another tab', steps: [] };
  expect(resumed({ time: '16:00' }, { ...reopened, ...elsewhere })).toMatchObject(elsewhere);
});
