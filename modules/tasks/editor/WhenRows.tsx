import { useState } from 'react';
import { ErrorText } from '@/components/content/ErrorText';
import { Text } from '@/components/content/Text';
import { type Disclosure, FieldRow } from '@/components/form/FieldRow';
import { forecastOf } from '@/domain/alerts/forecast';
import { taskRings } from '@/domain/alerts/rings';
import { type ClockTime, type Day, minutesOf, nextDayWith } from '@/domain/days';
import type { Task } from '@/domain/records';
import { describeRepeat } from '@/domain/repeat/describe';
import { ALL_DAY_REMINDER_MINUTE, type TaskTiming } from '@/domain/schedule/due';
import { dayInPhrase, lostWithDate } from '@/domain/schedule/wording';
import {
  type TaskDraft,
  canBePlanned,
  describeReminder,
  movesOneOnly,
  plannedOnOf,
  timingOf,
} from '@/domain/tasks/draft';
import { editOutcomes } from '@/domain/tasks/save';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectRingConditions } from '@/store/selectors/alerts';
import { selectNow, selectToday } from '@/store/selectors/data';
import { DeadlineSwitch, PlannedChoices } from '../fields/DeadlineChoices';
import { DayChoices, TimeChoices } from '../fields/DueChoices';
import { BellLine, ReminderNote } from '../fields/ReminderNote';
import { RepeatChoices } from '../fields/RepeatChoices';
import { TaskReminderChoices } from '../fields/TaskReminderChoices';
import type { TaskForm } from './useTaskForm';

function RingNote({ timing, taskId }: { timing: TaskTiming; taskId: string }) {
  const conditions = useAppSelector(selectRingConditions);
  if (timing.status === 'done') return <BellLine rings={false} message="Won’t ring: the task is done" />;
  return (
    <ReminderNote forecast={forecastOf('task', taskRings(timing, conditions.now), conditions, taskId)} />
  );
}

function describeLeaving(draft: TaskDraft, task: Task, opened: TaskDraft, now: number): string {
  const [outcome] = editOutcomes(task, { opened, draft }, { now, newId: () => 'foreseen' });
  const own = outcome?.tasks.find(({ id }) => id === task.id);
  if (own?.repeat) return 'The series goes on from that day.';
  return `${own ? 'Only this one moves.' : 'That day has one already, so this one is skipped.'} To move the series, choose its repeat again.`;
}

export function WhenRows({ form, row }: { form: TaskForm; row(label: string): Disclosure }) {
  const { stored, opened, draft, update, problems } = form;
  const { day, time, repeat, isDeadline } = draft;
  const plannedOn = plannedOnOf(draft);
  const today = useAppSelector(selectToday);
  const now = useAppSelector(selectNow);
  const [lost, setLost] = useState('');
  const [isDayImplied, setIsDayImplied] = useState(day === null);
  const timing = timingOf(draft, stored);
  const reminder = describeReminder(draft);

  function setDay(chosen: Day | null) {
    setIsDayImplied(chosen === null);
    if (chosen === day) return;
    setLost(chosen === null ? lostWithDate([timing]) : '');
    update(
      chosen === null
        ? {
            day: null,
            isDeadline: false,
            plannedOn: null,
            time: null,
            repeat: null,
            reminderOffsetMin: undefined,
          }
        : { day: chosen },
    );
  }
  const setTime = (chosen: ClockTime | null) =>
    update({
      time: chosen,
      day: chosen !== null && (day === null || (isDayImplied && !repeat)) ? nextDayWith(chosen, now) : day,
    });
  const repeatRow = row('Repeat');
  const rule =
    day && repeat && (problems.repeat ? 'Incomplete' : describeRepeat(repeat, repeat.start ?? day, format));

  return (
    <>
      <FieldRow
        {...row('Due')}
        isFirst
        icon="calendar"
        value={day && `${format.relativeDay(day, today)}${isDeadline ? ' (deadline)' : ''}`}
        emptyValue="No date"
        problem={problems.day}
        note={
          day === null
            ? lost !== '' && <ErrorText tone="warningText" message={`The ${lost} went with the date`} />
            : stored &&
              movesOneOnly(draft) && (
                <Text variant="caption" tone="muted">
                  {describeLeaving(draft, stored, opened, now)}
                </Text>
              )
        }
      >
        <DeadlineSwitch value={isDeadline} onChange={(chosen) => update({ isDeadline: chosen })} />
        <DayChoices value={day} onChange={setDay} />
      </FieldRow>
      {day !== null && timing.status === 'open' && canBePlanned(draft, today) && (
        <FieldRow
          {...row('Work on it')}
          icon="sun"
          value={plannedOn && `Not before ${dayInPhrase(plannedOn, today, format)}`}
          emptyValue="Any day"
        >
          <PlannedChoices
            deadline={day}
            value={plannedOn}
            onChange={(chosen) => update({ plannedOn: chosen })}
          />
        </FieldRow>
      )}
      <FieldRow
        {...row('Time')}
        icon="clock"
        value={time && format.time(minutesOf(time))}
        emptyValue={day === null ? 'None' : 'All day'}
      >
        <TimeChoices value={time} onChange={setTime} />
      </FieldRow>
      {timing.status === 'open' && (
        <FieldRow
          {...repeatRow}
          icon="repeat"
          value={rule}
          emptyValue="Never"
          problem={repeatRow.isOpen ? null : problems.repeat}
        >
          <RepeatChoices saved={opened} draft={draft} onChange={update} />
        </FieldRow>
      )}
      <FieldRow
        {...row('Reminder')}
        icon="bell"
        value={reminder}
        note={
          (reminder !== null || timing.snoozedUntil !== null) && <RingNote taskId={form.id} timing={timing} />
        }
      >
        {day !== null && (
          <TaskReminderChoices
            draft={draft}
            onChange={(reminderOffsetMin) => update({ reminderOffsetMin })}
          />
        )}
        {time === null && !timing.ringsAhead && (
          <Text variant="caption" tone="muted">
            {day === null
              ? 'Choose a date or a time first.'
              : `An all-day task counts from ${format.time(ALL_DAY_REMINDER_MINUTE)}.`}
          </Text>
        )}
      </FieldRow>
    </>
  );
}
