import { useState } from 'react';
import { formatReminder } from '@/domain/format';
import { USUAL_REMINDER_OFFSETS } from '@/domain/schedule/due';
import { Chip } from '../controls/Chip';
import { Choices, type ValueProps } from './Choices';
import { LeadDialog } from './LeadDialog';

interface Props extends ValueProps<number | null> {
  /** A choice beside the leads, which the owner keeps itself. */
  usual?: { label: string; isChosen: boolean; onChoose(): void };
}

const USUAL = -1;

export function ReminderChoices({ value, usual, onChange }: Props) {
  const [isTyping, setIsTyping] = useState(false);
  // An offset that was typed, such as 30 min, stays on offer.
  const offsets = [...new Set([...USUAL_REMINDER_OFFSETS, value ?? 0])].sort((a, b) => a - b);
  const options = offsets.map((offset) => ({ value: offset, label: formatReminder(offset) }));
  return (
    <Choices
      label="Reminder"
      options={[
        { value: null, label: 'None' },
        ...(usual ? [{ value: USUAL, label: usual.label }] : []),
        ...options,
      ]}
      value={usual?.isChosen ? USUAL : value}
      onChange={(chosen) => (chosen === USUAL ? usual?.onChoose() : onChange(chosen))}
    >
      <Chip icon="edit-2" label="Other" aria-label="Other reminder" onPress={() => setIsTyping(true)} />
      {isTyping && <LeadDialog onChoose={onChange} onClose={() => setIsTyping(false)} />}
    </Choices>
  );
}
