import { useState } from 'react';
import { MenuRow } from '@/components/controls/MenuRow';
import { Confirm } from '@/components/overlay/Confirm';
import { type ReadCalendar, earlierCopyOf } from '@/domain/events/calendars';
import type { CalendarFile } from '@/domain/records';
import { addCalendar } from '@/store/commands/calendars';
import { useAppDispatch, useAppStore } from '@/store/hooks';
import { useFileReading } from '../useFileReading';
import { describeLeftOut, readCalendarFile } from './calendarFile';

export interface Addition {
  calendar: ReadCalendar;
  hasReplaced: boolean;
}

interface Props {
  /** Each gets null once its news is out of date. */
  onAdded(addition: Addition | null): void;
  onRefusal(reason: string | null): void;
}

export function AddCalendarRow({ onAdded, onRefusal }: Props) {
  const dispatch = useAppDispatch();
  const store = useAppStore();
  const { choose, dialog } = useFileReading({ title: 'Reading the calendar' });
  const [doubt, setDoubt] = useState<{ calendar: ReadCalendar; earlier: CalendarFile } | null>(null);

  async function save(calendar: ReadCalendar, replaced?: CalendarFile) {
    const problem = await dispatch(addCalendar(calendar, replaced?.id ?? null));
    if (!problem) onAdded({ calendar, hasReplaced: replaced !== undefined });
    return problem;
  }
  async function add() {
    onAdded(null);
    onRefusal(null);
    const result = await choose(readCalendarFile);
    if (!result) return;
    if ('problem' in result) return onRefusal(`${result.problem} Nothing was changed.`);
    const copy = earlierCopyOf(store.getState().data, result.calendar);
    if (!copy && result.calendar.events.length === 0)
      return onRefusal(
        [
          'This calendar has no events from the past year on.',
          describeLeftOut(result.calendar),
          'Nothing was changed.',
        ]
          .filter(Boolean)
          .join(' '),
      );
    if (copy && !copy.isSure) setDoubt({ calendar: result.calendar, earlier: copy.calendar });
    else onRefusal(await save(result.calendar, copy?.calendar));
  }

  return (
    <>
      <MenuRow icon="file-plus" label="Add a calendar file" onPress={() => void add()} />
      {dialog}
      {doubt && (
        <Confirm
          title={`Replace “${doubt.earlier.name}”?`}
          message="This file may be a newer copy of it, or another calendar."
          answers={[
            { label: 'Replace', kind: 'primary', perform: () => save(doubt.calendar, doubt.earlier) },
            ...(doubt.calendar.events.length > 0
              ? [{ label: 'Keep both', kind: 'secondary' as const, perform: () => save(doubt.calendar) }]
              : []),
          ]}
          onClose={() => setDoubt(null)}
        />
      )}
    </>
  );
}
