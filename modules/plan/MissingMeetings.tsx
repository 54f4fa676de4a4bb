import { useNavigation } from '@react-navigation/native';
import { useAppSelector } from '@/store/hooks';
import { selectMeetingsGap } from '@/store/selectors/events';
import { Warning } from './Warning';

export const GAP_REASONS = {
  refused: 'The planner is not allowed to read your calendars.',
  failed: 'Your calendars could not be read.',
  expired: 'A calendar file has run out. Add it again.',
};

export function MissingMeetings() {
  const navigation = useNavigation();
  const gap = useAppSelector(selectMeetingsGap);
  if (gap === null || gap === 'unread') return null;
  return (
    <Warning
      icon="calendar"
      headline="Meetings are missing"
      reason={GAP_REASONS[gap]}
      onPress={() => navigation.navigate('Settings')}
    />
  );
}
