import { useState } from 'react';
import { type ScrollViewProps, useWindowDimensions } from 'react-native';
import { minutesInHeight } from './grid';

const HOUR_MINUTES = 60;
const hourAt = (height: number) => Math.floor(minutesInHeight(height) / HOUR_MINUTES);

/** The minutes that the grid shows, with an hour to spare. They change by the hour, not with every frame of a scroll. */
export function useMinutesInView(openingTop: number) {
  const windowHeight = useWindowDimensions().height;
  const [firstHour, setFirstHour] = useState(hourAt(openingTop));
  const [height, setHeight] = useState(0);
  const inView = {
    from: (firstHour - 1) * HOUR_MINUTES,
    to: (firstHour + 2) * HOUR_MINUTES + minutesInHeight(height || windowHeight),
  };
  const scrollProps = {
    scrollEventThrottle: 16,
    onScroll: ({ nativeEvent }) => setFirstHour(hourAt(nativeEvent.contentOffset.y)),
    onLayout: ({ nativeEvent }) => setHeight(nativeEvent.layout.height),
  } satisfies ScrollViewProps;
  return { inView, scrollProps };
}
