import '@/testing/fakeClock';
import { draftOfOccurrence } from '@/domain/blocks/draft';
import { singleOccurrence } from '@/domain/blocks/recurrence';
import { remainingMsOf } from '@/domain/focus/timer';
import { pass, startPlanner } from '@/testing/planner';
import { aBlock, aSeries, aTask, repeating } from '@/testing/records';
import { saveBlock } from '../commands/blocks';
import { completeTasks } from '../commands/tasks';
import { controlTimer, focusOn, linkTimer, switchFocusTo } from '../commands/timer';
import { startRound } from './planning';

const MINUTE = 60_000;
const status = ({ data: { settings } }) =>
  `${settings.timerRun.phase} ${remainingMsOf(settings.timerRun, settings, Date.now()) / MINUTE}`;

describe('22 minutes into a round', () => {
  const [essay, mail] = [aTask('Essay'), aTask('Mail')];
  const [essayBlock, mailBlock] = [essay, mail].map(({ id, title }) =>
    aBlock(title, '2027-03-10T10:00', '2027-03-10T11:00', { taskId: id }),
  );
  async function workingOn(link, data = { tasks: [essay, mail], blocks: [essayBlock, mailBlock] }) {
    const planner = await startPlanner({ data });
    await planner.run(linkTimer(link));
    await planner.run(controlTimer('start'));
    await pass(22 * MINUTE);
    return planner;
  }

  test.each([
    ['a block, Start focus on another task', { blockId: essayBlock.id }, focusOn(mail.id), mail.id, null],
    [
      'a block, another task’s block',
      { blockId: essayBlock.id },
      linkTimer({ blockId: mailBlock.id }),
      null,
      mailBlock.id,
    ],
    ['a task, another task', { taskId: essay.id }, linkTimer({ taskId: mail.id }), mail.id, null],
    ['a task, no task', { taskId: essay.id }, linkTimer({ taskId: null }), null, null],
  ])(
    'on %s asks first, and the minutes stay where they were worked',
    async (_what, link, change, taskId, blockId) => {
      const planner = await workingOn(link);
      await planner.run(change);
      expect(planner.data.settings.timerRun).toMatchObject({ taskId: null, ...link, paused: false });
      await planner.run(switchFocusTo(planner.state.focusRequest.link));
      expect(planner.data.focusSessions).toMatchObject([{ ...link, minutes: 22 }]);
      expect(planner.data.focusSessions[0].taskId).not.toBe(mail.id);
      expect(planner.data.settings.timerRun).toMatchObject({ taskId, blockId });
      expect(status(planner)).toBe('work 25');
    },
  );

  test.each([
    ['nothing', {}],
    ['the task’s own block', { blockId: essayBlock.id }],
  ])('on %s, naming the task asks nothing', async (_what, link) => {
    const planner = await workingOn(link);
    await planner.run(focusOn(essay.id));
    expect([planner.state.focusRequest.link, planner.data.settings.timerRun.taskId, status(planner)]).toEqual(
      [null, essay.id, 'work 3'],
    );
  });

  test.each([
    ['runs', ['edit', 'stop']],
    ['has stopped', ['stop', 'edit']],
  ])('that %s, giving its block to another task takes no minutes along', async (_when, steps) => {
    const planner = await workingOn({ blockId: essayBlock.id });
    const opened = singleOccurrence(essayBlock);
    const commands = {
      edit: saveBlock(opened, { ...draftOfOccurrence(opened), taskId: mail.id }, 'all'),
      stop: controlTimer('stop'),
    };
    for (const step of steps) await planner.run(commands[step]);
    expect(planner.data.blocks[0].taskId).toBe(mail.id);
    expect(planner.data.focusSessions).toMatchObject([{ taskId: essay.id, minutes: 22 }]);
  });

  test('on a daily block, finishing today’s task gives tomorrow’s none of the minutes', async () => {
    const scales = aSeries('Scales', '2027-03-10', 'day', {}, { estimateMin: 30 });
    const block = { ...essayBlock, taskId: scales.id, ...repeating('daily') };
    const planner = await workingOn({ blockId: block.id }, { tasks: [scales], blocks: [block] });
    await planner.run(completeTasks([scales]));
    await planner.run(controlTimer('stop'));
    const tomorrows = planner.data.tasks.find(({ status }) => status === 'open');
    expect(planner.data.blocks).toMatchObject([{ taskId: tomorrows.id }]);
    expect(planner.data.focusSessions).toMatchObject([{ taskId: scales.id, minutes: 22 }]);
  });

  test('that is the second, a switch keeps its place before the long break', async () => {
    const planner = await workingOn({ taskId: essay.id });
    await pass(9 * MINUTE);
    await planner.run(controlTimer('start'));
    await pass(22 * MINUTE);
    const { index } = planner.data.settings.timerRun;
    await planner.run(focusOn(mail.id));
    await planner.run(switchFocusTo(planner.state.focusRequest.link));
    expect(index).toBeGreaterThan(0);
    expect(planner.data.settings.timerRun).toMatchObject({ index, taskId: mail.id });
  });
});

test('in a round’s first minute, a wrong task is corrected without a question', async () => {
  const [wrong, right] = [aTask('Wrong'), aTask('Right')];
  const planner = await startPlanner({ data: { tasks: [wrong, right] } });
  await planner.run(linkTimer({ taskId: wrong.id }));
  await planner.run(controlTimer('start'));
  await pass(MINUTE / 2);
  await planner.run(linkTimer({ taskId: right.id }));
  expect([planner.state.focusRequest.link, planner.data.settings.timerRun.taskId]).toEqual([null, right.id]);
});

describe('the round after one on the essay', () => {
  const [essay, mail] = [aTask('Essay'), aTask('Mail')];
  const mailBlock = aBlock('Mail', '2027-03-10T10:30', '2027-03-10T11:30', { taskId: mail.id });

  test.each([
    ['nothing, if the essay was finished meanwhile', completeTasks([essay]), 10, null],
    ['nothing, if the essay was finished afterwards', completeTasks([essay]), 35, null],
    ['the mail, if its block is chosen', linkTimer({ blockId: mailBlock.id }), 35, mail.id],
  ])('counts for %s', async (_what, command, afterMin, taskId) => {
    const planner = await startPlanner({ data: { tasks: [essay, mail], blocks: [mailBlock] } });
    await startRound(planner, { taskId: essay.id });
    await pass(afterMin * MINUTE);
    await planner.run(command);
    await pass((40 - afterMin) * MINUTE);
    await planner.run(controlTimer('start'));
    await pass(26 * MINUTE);
    expect(planner.data.focusSessions.map((session) => session.taskId)).toEqual([essay.id, taskId]);
  });
});
