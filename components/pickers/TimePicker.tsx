import DateTimePicker from '@react-native-community/datetimepicker';
import { useContext, useState } from 'react';
import { clockTimeOf } from '@/domain/days';
import { SchemeContext } from '@/hooks/useTheme';
import { Button } from '../controls/Button';
import { Dialog } from '../overlay/Dialog';
import { TimeChip, type TimePickerProps, dateShowing } from './TimeChip';

/** iOS draws its wheels in place, so they get a dialog of ours. */
export function TimePicker({ label, value, onChange }: TimePickerProps) {
  const scheme = useContext(SchemeContext);
  const [wheels, setWheels] = useState<Date | null>(null);
  const close = () => setWheels(null);
  function confirm(date: Date) {
    close();
    onChange(clockTimeOf(date));
  }
  return (
    <>
      <TimeChip label={label} value={value} onPress={() => setWheels(dateShowing(value))} />
      {wheels && (
        <Dialog title={label} onClose={close}>
          <DateTimePicker
            mode="time"
            display="spinner"
            themeVariant={scheme}
            value={wheels}
            onValueChange={(_event, date) => setWheels(date)}
            style={{ alignSelf: 'center' }}
          />
          <Button kind="primary" label="Set time" onPress={() => confirm(wheels)} />
          <Button label="Cancel" onPress={close} />
        </Dialog>
      )}
    </>
  );
}
