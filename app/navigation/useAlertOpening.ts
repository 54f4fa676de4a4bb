import { StackActions, useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import type { Alert } from '@/domain/alerts/types';
import { type Data, findById } from '@/domain/records';
import { isSameValue } from '@/domain/records/changes';
import { useAppSelector, useAppStore } from '@/store/hooks';
import { alertOpeningSet } from '@/store/slices/alerts';

/** Null if the alert's owner has been deleted since it rang. */
function destinationOf({ ownerType, ownerId, occurrence }: Alert, data: Data): [string, object?] | null {
  switch (ownerType) {
    case 'task':
      return findById(data.tasks, ownerId)
        ? ['TaskEditor', { taskId: ownerId, ...(occurrence && { day: occurrence }) }]
        : null;
    case 'block':
      return findById(data.blocks, ownerId) ? ['BlockEditor', { blockId: ownerId, day: occurrence }] : null;
    case 'habit':
      return findById(data.habits, ownerId) ? ['HabitDetail', { habitId: ownerId }] : null;
    case 'timer':
      return ['Focus'];
  }
}

/** Goes to the owner of a tapped notification, on top of whatever is open, so that no form loses its text. */
export function useAlertOpening() {
  const store = useAppStore();
  const navigation = useNavigation();
  const alert = useAppSelector((state) => state.alerts.toOpen);
  useEffect(() => {
    if (alert === null) return;
    store.dispatch(alertOpeningSet(null));
    const [name, params] = destinationOf(alert, store.getState().data) ?? [];
    const top = navigation.getState()?.routes.at(-1);
    const isShown = top?.name === name && isSameValue(top?.params, params);
    if (name && !isShown) navigation.dispatch(StackActions.push(name, params));
  }, [alert, navigation, store]);
}
