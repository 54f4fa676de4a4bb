import { View } from 'react-native';
import { Icon } from '@/components/content/Icon';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { layout } from '@/components/page/layout';
import { RADIUS, SPACE, TOUCH_TARGET } from '@/constants/layout';
import { themedStyles } from '@/hooks/useTheme';
import { openSystemSettings } from '@/services/system';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectAlertTrouble, selectMaybeMissed } from '@/store/selectors/alerts';
import { alertRefreshWanted, alertsChecked, permissionWanted } from '@/store/slices/alerts';

const OFF = 'Notifications are off, so reminders won’t ring.';

export function AlertBanner() {
  const styles = useStyles();
  const dispatch = useAppDispatch();
  const trouble = useAppSelector(selectAlertTrouble);
  const missed = useAppSelector(selectMaybeMissed);
  if (trouble === null) return null;

  const { message, label, onPress } = {
    denied: {
      message: openSystemSettings ? OFF : `${OFF} Allow them in your browser’s site settings.`,
      label: 'Open settings',
      onPress: openSystemSettings,
    },
    notAllowedYet: { message: OFF, label: 'Allow', onPress: () => dispatch(permissionWanted()) },
    failed: {
      message: 'Some reminders couldn’t be set.',
      label: 'Try again',
      onPress: () => dispatch(alertRefreshWanted()),
    },
    missed: {
      message: `You may have missed: ${missed}`,
      label: 'OK',
      onPress: () => dispatch(alertsChecked({ vanished: [] })),
    },
  }[trouble];

  return (
    <View role="status" style={[layout.row, styles.banner]}>
      <Icon name="bell-off" size={16} tone="warningText" />
      <Text variant="caption" numberOfLines={trouble === 'missed' ? 3 : undefined} style={layout.fill}>
        {message}
      </Text>
      {onPress && <Button kind="quiet" label={label} onPress={onPress} />}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  banner: {
    minHeight: TOUCH_TARGET + SPACE.sm,
    marginBottom: SPACE.xs,
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.xs,
    borderRadius: RADIUS.md,
    backgroundColor: colours.warningSoft,
  },
}));
