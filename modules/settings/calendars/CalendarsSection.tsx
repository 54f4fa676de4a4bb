import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { ErrorText } from '@/components/content/ErrorText';
import { Text } from '@/components/content/Text';
import { IconButton } from '@/components/controls/IconButton';
import { Confirm } from '@/components/overlay/Confirm';
import { layout } from '@/components/page/layout';
import { SPACE } from '@/constants/layout';
import { dayOf } from '@/domain/days';
import { countOf } from '@/domain/format';
import type { CalendarFile } from '@/domain/records';
import { instantOf } from '@/domain/stamps';
import { LIVE_IN_BROWSER, useAnnouncement } from '@/hooks/useAnnouncement';
import { format } from '@/services/locale';
import { hasPhoneCalendars, removeCalendar } from '@/store/commands/calendars';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { Section } from '../Section';
import { AddCalendarRow, type Addition } from './AddCalendarRow';
import { describeLeftOut } from './calendarFile';
import { PhoneCalendars } from './PhoneCalendars';

const describeAddition = ({ calendar: { name, events }, hasReplaced }: Addition) =>
  `${hasReplaced ? 'Updated' : 'Added'} “${name}”: ${countOf(events.length, 'event')} from the past year on.`;

export function CalendarsSection({ onRefusal }: { onRefusal(reason: string | null): void }) {
  const dispatch = useAppDispatch();
  const today = useAppSelector(selectToday);
  const files = useAppSelector(({ data }) => data.calendars);
  const [hasPhone] = useState(() => dispatch(hasPhoneCalendars()));
  const [added, setAdded] = useState<Addition | null>(null);
  const [removing, setRemoving] = useState<CalendarFile | null>(null);
  const news = added && files.some(({ name }) => name === added.calendar.name) ? added : null;
  useAnnouncement(news && describeAddition(news));
  return (
    <Section isMenu title="Your calendars">
      {hasPhone && <PhoneCalendars />}
      {files.map((file) => (
        <View key={file.id} style={[layout.row, styles.file]}>
          <View style={layout.fill}>
            <Text numberOfLines={2}>{file.name}</Text>
            <Text
              variant="caption"
              tone="muted"
            >{`Added ${format.date(dayOf(instantOf(file.addedAt)), today)}`}</Text>
          </View>
          <IconButton
            isBare
            icon="trash-2"
            label={`Remove calendar ${file.name}`}
            onPress={() => setRemoving(file)}
          />
        </View>
      ))}
      <AddCalendarRow onAdded={setAdded} onRefusal={onRefusal} />
      <View style={styles.notes}>
        <Text aria-live={LIVE_IN_BROWSER} variant="caption" tone={news ? 'doneText' : 'muted'}>
          {news
            ? describeAddition(news)
            : 'Events count as busy time. An .ics file does not update itself: add it again.'}
        </Text>
        <ErrorText tone="warningText" message={news && describeLeftOut(news.calendar)} />
      </View>
      {removing && (
        <Confirm
          title={`Remove “${removing.name}”?`}
          message="Its events leave the planner."
          answers={[{ label: 'Remove calendar', perform: () => dispatch(removeCalendar(removing.id)) }]}
          onClose={() => setRemoving(null)}
        />
      )}
    </Section>
  );
}

const styles = StyleSheet.create({
  file: { paddingVertical: SPACE.xs },
  notes: { gap: SPACE.sm, paddingBottom: SPACE.md },
});
