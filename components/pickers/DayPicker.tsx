import { useState } from 'react';
import type { Day } from '@/domain/days';
import { format } from '@/services/locale';
import { Button } from '../controls/Button';
import { Chip } from '../controls/Chip';
import { Dialog } from '../overlay/Dialog';
import { type CalendarSettings, MonthPicker } from './MonthPicker';

interface Props extends CalendarSettings {
  label: string;
  value: Day | null;
  onChange(day: Day): void;
  /** Lets the day be taken off again. */
  onClear?(): void;
}

/** A chip that shows a day and opens the month to change it. */
export function DayPicker({ label, value, onChange, onClear, ...calendar }: Props) {
  const [isOpen, setIsOpen] = useState(false);
  const close = () => setIsOpen(false);
  const shown = value === null ? 'Pick a date' : format.date(value, calendar.today);
  function pick(day: Day) {
    close();
    onChange(day);
  }
  return (
    <>
      <Chip
        icon="calendar"
        label={shown}
        aria-label={value === null ? shown : `${label}: ${shown}`}
        isSelected={value !== null}
        removal={
          onClear && value !== null ? { label: `Clear ${label.toLowerCase()}`, onPress: onClear } : undefined
        }
        onPress={() => setIsOpen(true)}
      />
      {isOpen && (
        <Dialog title={label} onClose={close}>
          <MonthPicker {...calendar} value={value} onPick={pick} />
          <Button label="Cancel" onPress={close} />
        </Dialog>
      )}
    </>
  );
}
