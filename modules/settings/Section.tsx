import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Card } from '@/components/content/Card';
import { SectionHeader } from '@/components/lists/SectionHeader';
import { SPACE } from '@/constants/layout';

/** `isMenu` is for a card of rows, which bring their own spacing. */
export function Section({
  title,
  isMenu,
  children,
}: {
  title: string;
  isMenu?: boolean;
  children: ReactNode;
}) {
  return (
    <View>
      <SectionHeader title={title} />
      <Card style={isMenu && { gap: 0, paddingVertical: SPACE.xs }}>{children}</Card>
    </View>
  );
}
