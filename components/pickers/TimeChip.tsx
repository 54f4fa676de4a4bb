import { type ClockTime, DAY_MINUTES, MINUTE_MS, dayOf, instantAt, minutesOf, shiftDay } from '@/domain/days';
import { now } from '@/services/clock';
import { format } from '@/services/locale';
import { Chip } from '../controls/Chip';

export interface TimePickerProps {
  label: string;
  value: ClockTime | null;
  onChange(time: ClockTime): void;
}

/**
 * What a picker's wheels show first. The day has no clock change, so that it holds every time. It is a
 * near one, since Hermes applies today's offset to any date, and the pickers the offset of that date.
 */
export function dateShowing(time: ClockTime | null): Date {
  const today = dayOf(now());
  const hasClockChange = instantAt(today, DAY_MINUTES) - instantAt(today) !== DAY_MINUTES * MINUTE_MS;
  return new Date(instantAt(hasClockChange ? shiftDay(today, 1) : today, minutesOf(time ?? '09:00')));
}

export function TimeChip({ label, value, onPress }: Omit<TimePickerProps, 'onChange'> & { onPress(): void }) {
  const shown = value === null ? 'Pick a time' : format.time(minutesOf(value));
  return (
    <Chip
      icon="clock"
      label={shown}
      aria-label={value === null ? shown : `${label}: ${shown}`}
      isSelected={value !== null}
      onPress={onPress}
    />
  );
}
