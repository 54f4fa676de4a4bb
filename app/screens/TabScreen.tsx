import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { IconButton } from '@/components/controls/IconButton';
import { Screen } from '@/components/page/Screen';

export function TabScreen(props: { kicker: string; title: string; children: ReactNode }) {
  const navigation = useNavigation();
  return (
    <Screen
      {...props}
      actions={
        <IconButton icon="settings" label="Settings" onPress={() => navigation.navigate('Settings')} />
      }
    />
  );
}
