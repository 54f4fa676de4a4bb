import { type StyleProp, StyleSheet, type ViewStyle } from 'react-native';
import { GuardedPressable, type GuardedPressableProps } from '../taps/GuardedPressable';
import { pressOnSpace } from './pressOnSpace';

export interface TouchableProps extends Omit<GuardedPressableProps, 'style' | 'onPress'> {
  style?: StyleProp<ViewStyle>;
  onPress(): void;
}

/** A button, unless given another role, that shows when it is pressed or disabled. */
export function Touchable({ style, role = 'button', disabled, onPress, ...props }: TouchableProps) {
  return (
    <GuardedPressable
      {...props}
      {...(role !== 'button' && !disabled && pressOnSpace(onPress))}
      role={role}
      disabled={disabled}
      onPress={() => onPress()}
      style={({ pressed }) => [style, pressed && styles.pressed, disabled && styles.disabled]}
    />
  );
}

const styles = StyleSheet.create({ pressed: { opacity: 0.6 }, disabled: { opacity: 0.4 } });
