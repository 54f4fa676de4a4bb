import { View } from 'react-native';
import { ErrorText } from '@/components/content/ErrorText';
import { Button } from '@/components/controls/Button';
import { Chip } from '@/components/controls/Chip';
import { Toggle } from '@/components/form/Toggle';
import { layout } from '@/components/page/layout';
import { GAP_REASONS } from '@/modules/plan/MissingMeetings';
import { openSystemSettings } from '@/services/system';
import { setReadsCalendars, tickCalendar } from '@/store/commands/calendars';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { isTicked } from '@/store/selectors/events';
import { phoneCalendarsWanted } from '@/store/slices/phoneCalendars';

export function PhoneCalendars() {
  const dispatch = useAppDispatch();
  const device = useAppSelector(({ data }) => data.device);
  const { status, calendars } = useAppSelector(({ phoneCalendars }) => phoneCalendars);
  const isAmbiguous = (name: string) => calendars.filter((one) => one.name === name).length > 1;
  return (
    <>
      <Toggle
        label="Read this phone’s calendars"
        value={device.readsCalendars}
        onChange={(isOn) => void dispatch(setReadsCalendars(isOn))}
      />
      <ErrorText
        tone="warningText"
        message={(status === 'refused' || status === 'failed') && GAP_REASONS[status]}
      />
      <ErrorText
        tone="warningText"
        message={status === 'read' && calendars.length === 0 && 'This phone has no calendars.'}
      />
      {status === 'refused' && openSystemSettings && (
        <Button kind="quiet" label="Open settings" onPress={openSystemSettings} />
      )}
      {status === 'failed' && (
        <Button kind="quiet" label="Try again" onPress={() => dispatch(phoneCalendarsWanted())} />
      )}
      <View style={layout.wrap}>
        {calendars.map((one) => (
          <Chip
            key={one.id}
            role="checkbox"
            label={isAmbiguous(one.name) ? `${one.name} (${one.account})` : one.name}
            isSelected={isTicked(device, one)}
            onPress={() => void dispatch(tickCalendar(one.id, !isTicked(device, one)))}
          />
        ))}
      </View>
    </>
  );
}
