import Constants from 'expo-constants';
import { useState } from 'react';
import { Text } from '@/components/content/Text';
import { layout } from '@/components/page/layout';
import { Screen, ScreenScroll } from '@/components/page/Screen';
import { CalendarsSection } from '@/modules/settings/calendars/CalendarsSection';
import { DataSection } from '@/modules/settings/DataSection';
import { LabelManager } from '@/modules/settings/LabelManager';
import { PinnedProblem } from '@/modules/settings/PinnedProblem';
import { Preferences } from '@/modules/settings/Preferences';
import type { RouteProps } from '../navigation/types';

export function SettingsScreen({ navigation }: RouteProps<'Settings'>) {
  const [refusal, setRefusal] = useState<string | null>(null);
  return (
    <Screen title="Settings" onBack={navigation.goBack}>
      {refusal && <PinnedProblem message={refusal} onDismiss={() => setRefusal(null)} />}
      <ScreenScroll>
        <CalendarsSection onRefusal={setRefusal} />
        <Preferences />
        <LabelManager kind="categories" title="Categories" />
        <LabelManager kind="tags" title="Tags" />
        <DataSection onRefusal={setRefusal} />
        <Text variant="caption" tone="muted" style={layout.centredText}>
          Version {Constants.expoConfig?.version}
        </Text>
      </ScreenScroll>
    </Screen>
  );
}
