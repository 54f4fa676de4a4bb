import '@/testing/fakeClock';
import { NO_SCREENS } from '@/services/openScreens';
import { pass, startPlanner } from '@/testing/planner';
import { captureClosed, captureTyped } from '../slices/capture';
import { capture } from './planning';

const EDITING = {
  screens: [{ key: 'k', name: 'TaskEditor', form: { opened: { title: '' }, draft: { title: 'Essay' } } }],
  hasUnsavedChanges: true,
  isComplete: true,
};

let planner;
beforeEach(async () => {
  planner = await startPlanner({ data: {} });
});
const comeBack = () => planner.awayUntil('2027-03-10T15:00');

test('a half-typed line is there, with its day, after the system closed the app', async () => {
  await planner.run(captureTyped('Call the den'));
  await planner.run(captureClosed('2027-03-12'));
  for (let closings = 0; closings < 2; closings++) {
    await planner.leave();
    await planner.relaunch();
    expect(planner.state.capture.entry).toMatchObject({ text: 'Call the den', begunOn: '2027-03-12' });
  }
});

test('a half-typed editor is there too', async () => {
  planner.openScreens.mockReturnValue(EDITING);
  await planner.leave();
  await planner.relaunch();
  expect(planner.state.resume).toEqual(EDITING.screens);
});

test('nothing is written when nothing is typed', async () => {
  planner.openScreens.mockReturnValue({ ...EDITING, hasUnsavedChanges: false });
  await planner.run(captureTyped(' '));
  await planner.leave();
  expect(planner.stash.write).not.toHaveBeenCalled();
});

test('what was put by goes on return, as it may then be saved or discarded', async () => {
  await planner.run(captureTyped('Call'));
  await planner.leave();
  await comeBack();
  expect([planner.state.capture.entry.text, await planner.stash.read()]).toEqual(['Call', null]);
});

test('a form whose save lands in the background does not come back', async () => {
  planner.openScreens.mockReturnValue(EDITING);
  await planner.leave();
  await capture(planner, 'Essay');
  planner.openScreens.mockReturnValue(NO_SCREENS);
  await pass(1000);
  await planner.relaunch();
  expect([planner.data.tasks.length, planner.state.resume]).toEqual([1, []]);
});

test('after a write that failed, the next leaving puts by the line as it then is', async () => {
  planner.stash.write.mockRejectedValueOnce(new Error('disk full'));
  await planner.run(captureTyped('Call'));
  await planner.leave();
  await comeBack();
  await planner.run(captureTyped('Call Sam'));
  await planner.leave();
  await planner.relaunch();
  expect(planner.state.capture.entry.text).toBe('Call Sam');
});

test('a leaving that is reported twice does not hide the next one', async () => {
  await planner.run(captureTyped('Call'));
  await planner.leave();
  await planner.leave();
  await comeBack();
  await planner.run(captureTyped('Call Sam'));
  await planner.leave();
  await planner.relaunch();
  expect(planner.state.capture.entry.text).toBe('Call Sam');
});
