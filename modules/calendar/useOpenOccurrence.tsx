import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import type { Occurrence } from '@/domain/blocks/recurrence';
import { EventDialog } from './EventDialog';

/** A block opens in its editor, and an event in `dialog`. */
export function useOpenOccurrence() {
  const navigation = useNavigation();
  const [shown, setShown] = useState<Occurrence | null>(null);
  function open(occurrence: Occurrence) {
    if (occurrence.event) setShown(occurrence);
    else navigation.navigate('BlockEditor', { blockId: occurrence.block.id, day: occurrence.day });
  }
  return { open, dialog: shown && <EventDialog occurrence={shown} onClose={() => setShown(null)} /> };
}
