import { StyleSheet, View } from 'react-native';
import Svg, { Circle, G } from 'react-native-svg';
import { Text } from '@/components/content/Text';
import { layout } from '@/components/page/layout';
import { withDistinctColours } from '@/constants/colours';
import { useColours } from '@/hooks/useTheme';
import { ChartCard, type LegendEntry } from './ChartCard';

interface Props {
  title: string;
  /** Written in the hole. */
  headline: string;
  slices: (LegendEntry & { value: number })[];
}

const SIZE = 168;
const THICKNESS = 28;
const RING = { cx: SIZE / 2, cy: SIZE / 2, r: (SIZE - THICKNESS) / 2, fill: 'none', strokeWidth: THICKNESS };
const CIRCUMFERENCE = 2 * Math.PI * RING.r;

export function Pie({ title, headline, slices: given }: Props) {
  const slices = withDistinctColours(given);
  const colours = useColours();
  const sumBefore = (end: number) => slices.slice(0, end).reduce((total, { value }) => total + value, 0);
  const arc = (value: number) => (CIRCUMFERENCE * value) / (sumBefore(slices.length) || 1);
  const gap = slices.filter(({ value }) => value > 0).length > 1 ? 2 : 0;
  return (
    <ChartCard
      title={title}
      description={[headline, ...slices.map(({ name, total }) => `${name} ${total}`)].join('; ')}
      legend={slices}
    >
      <Svg width={SIZE} height={SIZE}>
        <Circle {...RING} stroke={colours.raised} />
        <G transform={`rotate(-90 ${RING.cx} ${RING.cy})`}>
          {slices.map(({ colour, value }, index) => (
            <Circle
              key={index}
              {...RING}
              stroke={colour}
              strokeDasharray={[Math.max(0, arc(value) - gap), CIRCUMFERENCE]}
              strokeDashoffset={-arc(sumBefore(index))}
            />
          ))}
        </G>
      </Svg>
      <View style={styles.hole}>
        <Text variant="heading" maxFontSizeMultiplier={1.1} style={layout.centredText}>
          {headline}
        </Text>
      </View>
    </ChartCard>
  );
}

const styles = StyleSheet.create({
  hole: { position: 'absolute', width: SIZE - 2 * THICKNESS - 12, height: SIZE, justifyContent: 'center' },
});
