import { StackActions, useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import { seriesDayOf } from '@/domain/alerts/rings';
import type { Alert } from '@/domain/alerts/types';
import { type Data, findById } from '@/domain/records';
import { isSameValue } from '@/domain/records/changes';
import { useAppSelector, useAppStore } from '@/store/hooks';
import { alertOpeningSet } from '@/store/slices/alerts';

/** Null if the alert's owner has been deleted since it rang, or has no page. */
function destinationOf(alert: Alert, data: Data): [string, object?] | null {
  const { ownerType, ownerId, occurrence } = alert;
  const day = seriesDayOf(alert);
  switch (ownerType) {
    case 'task':
      return findById(data.tasks, ownerId) ? ['TaskEditor', { taskId: ownerId, ...(day && { day }) }] : null;
    case 'block':
      // A sitting is ticked on Today, and editing it would take it out of the plan.
      if (findById(data.blocks, ownerId)?.byPlanner) return null;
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
