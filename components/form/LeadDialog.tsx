import { useState } from 'react';
import { DAY_MINUTES } from '@/domain/days';
import { LIMITS, wholeNumberProblem } from '@/domain/validation';
import { Confirm } from '../overlay/Confirm';
import { Choices } from './Choices';
import { NumberField } from './NumberField';

const UNITS = [
  { label: 'Minutes', value: 1 },
  { label: 'Hours', value: 60 },
  { label: 'Days', value: DAY_MINUTES },
  { label: 'Weeks', value: 7 * DAY_MINUTES },
];

/** Asks how long before its time a reminder rings. */
export function LeadDialog({ onChoose, onClose }: { onChoose(minutes: number): void; onClose(): void }) {
  const [count, setCount] = useState<number | null>(null);
  const [unit, setUnit] = useState(1);
  const problem = wholeNumberProblem(count, { min: 0, max: Math.floor(LIMITS.reminderOffsetMin.max / unit) });
  async function perform() {
    onChoose((count ?? 0) * unit);
    return null;
  }
  return (
    <Confirm
      title="Remind me"
      answers={[{ label: 'Set reminder', kind: 'primary', disabled: problem !== null, perform }]}
      onClose={onClose}
    >
      {(answerFirst) => (
        <>
          <NumberField
            autoFocus
            label="How long before"
            initialValue={null}
            problem={problem}
            onChange={setCount}
            onSubmitEditing={answerFirst}
          />
          <Choices label="Unit" options={UNITS} value={unit} onChange={setUnit} />
        </>
      )}
    </Confirm>
  );
}
