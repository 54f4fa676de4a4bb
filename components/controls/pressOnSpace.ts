/** A phone's own keyboard support presses any control. */
export const pressOnSpace = (_onPress: () => void): object => ({});
