import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import Animated, { type SharedValue, useAnimatedStyle } from 'react-native-reanimated';
import type { ColourName } from '@/constants/colours';
import { RADIUS } from '@/constants/layout';
import { useColours } from '@/hooks/useTheme';
import { Icon, type IconName } from '../content/Icon';
import { Text } from '../content/Text';
import { Touchable } from '../controls/Touchable';
import { TapCatcher } from '../taps/TapCatcher';
import { CommitSide } from './CommitSide';
import { useSwipe } from './useSwipe';

export interface SwipeAction {
  label: string;
  icon: IconName;
  fill: ColourName;
  perform(): void;
}

export interface SwipeRowProps {
  contentKey: string;
  /** Carried out by a swipe to the right. */
  commit: SwipeAction;
  /** Uncovered by a swipe to the left. */
  buttons: SwipeAction[];
  /** Takes their place for a swipe that comes before they can be drawn. */
  onMore(): void;
  isEnabled?: boolean;
  /** While the row is swiped, its content must ignore presses: a mouse sends a click when it lets go. */
  children(isSwiped: boolean): ReactNode;
}

const BUTTON_WIDTH = 78;

function Underlay({
  commit,
  buttons,
  offset,
  onUse,
}: Pick<SwipeRowProps, 'commit' | 'buttons'> & { offset: SharedValue<number>; onUse(): void }) {
  const colours = useColours();
  const commitSide = useAnimatedStyle(() => ({ display: offset.get() > 0 ? 'flex' : 'none' }));
  const buttonSide = useAnimatedStyle(() => ({ display: offset.get() < 0 ? 'flex' : 'none' }));
  return (
    <>
      <Animated.View style={[styles.side, commitSide]}>
        <CommitSide action={commit} />
      </Animated.View>
      <Animated.View
        style={[
          styles.side,
          styles.buttons,
          buttons[0] && { backgroundColor: colours[buttons[0].fill] },
          buttonSide,
        ]}
      >
        {buttons.map(({ label, icon, fill, perform }) => (
          <Touchable
            key={label}
            aria-label={label}
            onPress={() => {
              onUse();
              perform();
            }}
            style={[styles.button, { backgroundColor: colours[fill] }]}
          >
            <Icon name={icon} size={18} tone="onFill" />
            <Text variant="small" tone="onFill" maxFontSizeMultiplier={1.2}>
              {label}
            </Text>
          </Touchable>
        ))}
      </Animated.View>
    </>
  );
}

export function SlidingRow({ contentKey, commit, buttons, isEnabled = true, children }: SwipeRowProps) {
  const buttonsWidth = buttons.length * BUTTON_WIDTH;
  const { gesture, offset, isSwiped, close } = useSwipe({
    contentKey,
    buttonsWidth,
    isEnabled,
    onCommit: commit.perform,
  });
  const sliding = useAnimatedStyle(() => ({ transform: [{ translateX: offset.get() }] }));
  return (
    <GestureDetector gesture={gesture} touchAction="pan-y">
      <View collapsable={false} style={styles.row}>
        {isSwiped && <Underlay commit={commit} buttons={buttons} offset={offset} onUse={close} />}
        <Animated.View style={sliding}>
          {children(isSwiped)}
          {isSwiped && <TapCatcher onPress={close} />}
        </Animated.View>
      </View>
    </GestureDetector>
  );
}

const styles = StyleSheet.create({
  row: { borderRadius: RADIUS.card, overflow: 'hidden' },
  side: { position: 'absolute', top: 0, bottom: 0, left: 0, right: 0, flexDirection: 'row' },
  buttons: { justifyContent: 'flex-end' },
  button: { width: BUTTON_WIDTH, alignItems: 'center', justifyContent: 'center', gap: 2 },
});
