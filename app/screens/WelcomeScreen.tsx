import { View } from 'react-native';
import { ErrorText } from '@/components/content/ErrorText';
import { Icon, type IconName } from '@/components/content/Icon';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { layout } from '@/components/page/layout';
import { MessagePage } from '@/components/page/MessagePage';
import { SPACE } from '@/constants/layout';
import { dismissWelcome } from '@/store/commands/settings';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { permissionWanted } from '@/store/slices/alerts';

const POINTS: [IconName, string][] = [
  ['edit-3', 'Just type “Essay due Friday 5pm”.'],
  ['check-circle', 'Swipe a task to the right when it is done.'],
  ['bell', 'Get a reminder when something is due.'],
  ['lock', 'No account. Nothing leaves this device.'],
];

export function WelcomeScreen() {
  const dispatch = useAppDispatch();
  const failure = useAppSelector((state) => state.notices.failure);
  const begin = () => void dispatch(dismissWelcome());
  function allow() {
    dispatch(permissionWanted());
    begin();
  }
  return (
    <MessagePage
      icon="check"
      title="Your day, in one place"
      message="Plan tasks and time blocks, keep goals and habits, and stay focused."
    >
      <View style={[layout.stack, { paddingVertical: SPACE.sm }]}>
        {POINTS.map(([icon, point]) => (
          <View key={icon} style={[layout.row, layout.stack]}>
            <Icon name={icon} size={18} tone="accentText" />
            <Text variant="label" style={layout.fill}>
              {point}
            </Text>
          </View>
        ))}
      </View>
      <ErrorText message={failure} />
      <Button kind="primary" label="Allow notifications" onPress={allow} />
      <Button label="Skip" onPress={begin} />
    </MessagePage>
  );
}
