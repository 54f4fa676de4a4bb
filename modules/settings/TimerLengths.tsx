import { useState } from 'react';
import { Icon } from '@/components/content/Icon';
import { MenuRow } from '@/components/controls/MenuRow';
import { NumberField } from '@/components/form/NumberField';
import { Confirm } from '@/components/overlay/Confirm';
import { countOf } from '@/domain/format';
import { LIMITS, wholeNumberProblem } from '@/domain/validation';
import { savePreference } from '@/store/commands/settings';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectSettings } from '@/store/selectors/data';
import { Section } from './Section';

const IN_MINUTES = { unit: 'Minutes', bounds: LIMITS.timerMin, describe: (value: number) => `${value} min` };
const LENGTHS = [
  { key: 'workMin', label: 'Work', ...IN_MINUTES },
  { key: 'shortBreakMin', label: 'Short break', ...IN_MINUTES },
  { key: 'longBreakMin', label: 'Long break', ...IN_MINUTES },
  {
    key: 'longEvery',
    label: 'Long break every',
    unit: 'Rounds',
    bounds: LIMITS.longEvery,
    describe: (value: number) => countOf(value, 'round'),
  },
] as const;

type Length = (typeof LENGTHS)[number];

function LengthDialog({
  length: { key, label, unit, bounds },
  onClose,
}: {
  length: Length;
  onClose(): void;
}) {
  const dispatch = useAppDispatch();
  const [value, setValue] = useState<number | null>(useAppSelector(selectSettings)[key]);
  const problem = wholeNumberProblem(value, bounds);
  const perform = () => dispatch(savePreference({ [key]: value }));
  return (
    <Confirm
      title={label}
      answers={[{ label: 'Save', kind: 'primary', disabled: problem !== null, perform }]}
      onClose={onClose}
    >
      {(save) => (
        <NumberField
          autoFocus
          selectTextOnFocus
          label={unit}
          initialValue={value}
          problem={problem}
          onChange={setValue}
          onSubmitEditing={save}
        />
      )}
    </Confirm>
  );
}

export function TimerLengths() {
  const settings = useAppSelector(selectSettings);
  const [editing, setEditing] = useState<Length | null>(null);
  return (
    <Section isMenu title="Focus timer">
      {LENGTHS.map((length) => (
        <MenuRow
          key={length.key}
          label={length.label}
          detail={length.describe(settings[length.key])}
          trailing={<Icon name="chevron-right" size={16} />}
          onPress={() => setEditing(length)}
        />
      ))}
      {editing && <LengthDialog length={editing} onClose={() => setEditing(null)} />}
    </Section>
  );
}
