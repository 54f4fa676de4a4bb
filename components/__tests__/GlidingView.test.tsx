import { render, screen } from '@testing-library/react-native';
import { StyleSheet } from 'react-native';
import Animated from 'react-native-reanimated';
import CSSManager from 'react-native-reanimated/src/css/native/managers/CSSManager';
import { runCSSTransition } from 'react-native-reanimated/src/css/native/proxy';
import { GLIDE_MS } from '@/constants/motion';
import { GlidingView } from '../lists/GlidingView';

jest.mock('react-native-reanimated/src/css/native/proxy');

test('a row glides from where it was, and is moved at once otherwise', () => {
  // Reanimated leaves its manager out under Jest, so it is handed each style here.
  const manager = new CSSManager({ viewTag: 1, shadowNodeWrapper: {} });
  function show(top, glides) {
    render(<GlidingView glides={glides} style={{ top }} />);
    manager.update(StyleSheet.flatten(screen.UNSAFE_getByType(Animated.View).props.style));
  }
  show(600, false);
  show(120, false);
  expect(runCSSTransition).not.toHaveBeenCalled();
  show(60, true);
  expect(runCSSTransition.mock.calls).toMatchObject([
    [{}, { top: { value: [120, 60], duration: GLIDE_MS } }],
  ]);
});
