import { dayOf } from '@/domain/days';
import { EMPTY_DATA, type Moment } from '@/domain/records';
import { BLANK_TASK } from '@/domain/tasks/draft';
import { finishTasks } from '@/domain/tasks/edits';
import { createTasks } from '@/domain/tasks/save';
import { commit } from '@/domain/write/commit';

/** Adds and finishes a task on data of its own, which is thrown away, so that the user's first one finds the code compiled. */
export function rehearseWriting(moment: Moment) {
  const draft = { ...BLANK_TASK, title: 'Rehearsal', day: dayOf(moment.now) };
  const { data } = commit(EMPTY_DATA, createTasks(EMPTY_DATA, [draft], moment), moment.now);
  commit(data, finishTasks(data, data.tasks, moment), moment.now);
}
