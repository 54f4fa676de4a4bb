import { useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import { useHasOpenDialog } from '@/hooks/useHasOpenDialog';

/** A dialog is drawn inside its page, so iOS's back swipe would take both. */
export function BackSwipeGuard() {
  const navigation = useNavigation();
  const hasOpenDialog = useHasOpenDialog();
  useEffect(() => {
    if (!hasOpenDialog) return;
    navigation.setOptions({ gestureEnabled: false });
    return () => navigation.setOptions({ gestureEnabled: true });
  }, [hasOpenDialog, navigation]);
  return null;
}
