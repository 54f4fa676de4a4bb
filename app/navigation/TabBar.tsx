import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import { View, useWindowDimensions } from 'react-native';
import { Icon, type IconName } from '@/components/content/Icon';
import { Text } from '@/components/content/Text';
import { Touchable } from '@/components/controls/Touchable';
import {
  ABOVE_TAB_BAR,
  ADD_BUTTON_SIZE,
  GUTTER,
  RADIUS,
  SPACE,
  TAB_BAR_HEIGHT,
  TOUCH_TARGET,
} from '@/constants/layout';
import type { TabRoutes } from '@/constants/routes';
import { themedStyles } from '@/hooks/useTheme';
import { useAppSelector, useAppStore } from '@/store/hooks';
import { selectCalendarDay } from '@/store/selectors/calendarDay';
import { selectIsSelecting } from '@/store/slices/selection';

const TABS: Record<keyof TabRoutes, { label: string; icon: IconName }> = {
  Today: { label: 'Today', icon: 'sun' },
  Calendar: { label: 'Calendar', icon: 'calendar' },
  Tasks: { label: 'Tasks', icon: 'check-circle' },
  Goals: { label: 'Goals & Habits', icon: 'target' },
  Insights: { label: 'Insights', icon: 'bar-chart-2' },
};
const LARGEST_TEXT_SCALE = 1.1;
/** Below this width, the tabs go by their route names, which are shorter. */
const FULL_LABELS_WIDTH = 356;

export function TabBar({ state, navigation, insets }: BottomTabBarProps) {
  const styles = useStyles();
  const { width, fontScale } = useWindowDimensions();
  const hasRoom = width / Math.min(fontScale, LARGEST_TEXT_SCALE) >= FULL_LABELS_WIDTH;
  const isSelecting = useAppSelector(selectIsSelecting);
  const current = state.routes[state.index]?.name;
  const store = useAppStore();
  const openCapture = () =>
    navigation.navigate('Capture', {
      from: current,
      ...(current === 'Calendar' && { day: selectCalendarDay(store.getState()) }),
    });
  return (
    <>
      <View style={[styles.ground, { height: insets.bottom + SPACE.sm + TAB_BAR_HEIGHT / 2 }]} />
      <View role="tablist" style={[styles.bar, { bottom: insets.bottom + SPACE.sm }]}>
        {state.routes.map(({ key, name }) => {
          const { label, icon } = TABS[name as keyof TabRoutes];
          const isCurrent = name === current;
          const tone = isCurrent ? 'accentText' : 'muted';
          return (
            <Touchable
              key={key}
              role="tab"
              aria-label={label}
              aria-selected={isCurrent}
              onPress={() => navigation.navigate(name)}
              style={[styles.tab, isCurrent && styles.current]}
            >
              <Icon name={icon} tone={tone} />
              <Text variant="small" tone={tone} numberOfLines={1} maxFontSizeMultiplier={LARGEST_TEXT_SCALE}>
                {hasRoom ? label : name}
              </Text>
            </Touchable>
          );
        })}
      </View>
      {!isSelecting && (
        <Touchable
          aria-label="Add"
          onPress={openCapture}
          style={[styles.add, { bottom: insets.bottom + ABOVE_TAB_BAR }]}
        >
          <Icon name="plus" size={26} tone="onFill" />
        </Touchable>
      )}
    </>
  );
}

const useStyles = themedStyles((colours) => ({
  // Keeps slivers of the list from showing beneath the pill.
  ground: { position: 'absolute', left: 0, right: 0, bottom: 0, backgroundColor: colours.canvas },
  bar: {
    position: 'absolute',
    left: GUTTER,
    right: GUTTER,
    height: TAB_BAR_HEIGHT,
    flexDirection: 'row',
    padding: SPACE.xs,
    borderRadius: RADIUS.pill,
    borderWidth: 1,
    borderColor: colours.border,
    backgroundColor: colours.card,
    boxShadow: colours.shadow,
  },
  tab: {
    flexGrow: 1,
    flexShrink: 1,
    minWidth: TOUCH_TARGET,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 2,
    paddingHorizontal: SPACE.xs,
    borderRadius: RADIUS.pill - SPACE.xs,
  },
  current: { backgroundColor: colours.accentSoft },
  add: {
    position: 'absolute',
    right: GUTTER,
    width: ADD_BUTTON_SIZE,
    height: ADD_BUTTON_SIZE,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: ADD_BUTTON_SIZE / 2,
    backgroundColor: colours.accentFill,
    boxShadow: colours.shadow,
  },
}));
