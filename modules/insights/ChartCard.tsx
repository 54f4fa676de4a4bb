import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Card } from '@/components/content/Card';
import { Dot } from '@/components/content/Dot';
import { Text } from '@/components/content/Text';
import { layout } from '@/components/page/layout';
import { SPACE } from '@/constants/layout';

export interface LegendEntry {
  name: string;
  colour: string;
  total: string;
}

interface Props {
  title: string;
  /** The chart in words, for screen readers. */
  description: string;
  legend: LegendEntry[];
  children: ReactNode;
}

export function ChartCard({ title, description, legend, children }: Props) {
  return (
    <Card>
      <Text role="heading" aria-level={2} variant="strong">
        {title}
      </Text>
      <View accessible role="img" aria-label={`${title}. ${description}`} style={{ alignItems: 'center' }}>
        {children}
      </View>
      <View style={[layout.wrap, { columnGap: SPACE.lg, rowGap: SPACE.xs }]}>
        {legend.map(({ name, colour, total }, index) => (
          <View key={index} style={[layout.row, layout.shrink]}>
            <Dot colour={colour} size={10} />
            <Text variant="caption" tone="muted" style={layout.shrink}>{`${name} ${total}`}</Text>
          </View>
        ))}
      </View>
    </Card>
  );
}
