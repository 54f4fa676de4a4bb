import { useEffect } from 'react';
import { useHasOpenDialog } from '@/hooks/useHasOpenDialog';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { noticeClosed } from '@/store/slices/notices';

const SHOWN_MS = 10_000;

/**
 * Closes the notice once it has been within reach for ten seconds on end. They do not run behind a dialog, nor
 * under a covering screen, which unmounts the bar.
 */
export function useNoticeTimeout(isShown: boolean) {
  const dispatch = useAppDispatch();
  const notices = useAppSelector((state) => state.notices);
  const hasOpenDialog = useHasOpenDialog();
  useEffect(() => {
    if (!isShown || hasOpenDialog) return;
    const timer = setTimeout(() => dispatch(noticeClosed()), SHOWN_MS);
    return () => clearTimeout(timer);
  }, [notices, isShown, hasOpenDialog, dispatch]);
}
