import { useNavigationState, useRoute } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { Platform } from 'react-native';
import { OverlayHost } from '@/components/overlay/OverlayHost';
import { ScreenFocusContext } from '@/hooks/useCloseWithScreen';
import { FocusSwitchQuestion } from '@/modules/focus/FocusSwitchQuestion';
import { NoticeBar } from '@/modules/notices/NoticeBar';
import { BackSwipeGuard } from './BackSwipeGuard';
import { Layer } from './Layer';

export function StackLayer({ hasNoticeBar, children }: { hasNoticeBar?: boolean; children: ReactNode }) {
  const { key, name } = useRoute();
  const isActive = useNavigationState(({ routes }) => routes.at(-1)?.key === key);
  const isUnderSheet = useNavigationState(
    ({ routes }) => routes.at(-1)?.name === 'Capture' && routes.at(-2)?.key === key,
  );
  return (
    <Layer isActive={isActive} isVisible={isActive || isUnderSheet}>
      <ScreenFocusContext value={isActive}>
        <OverlayHost>
          {children}
          {Platform.OS === 'ios' && name !== 'Tabs' && <BackSwipeGuard />}
          {hasNoticeBar && isActive && <NoticeBar isOverTabs={name === 'Tabs'} />}
          {name === 'Focus' && isActive && <FocusSwitchQuestion />}
        </OverlayHost>
      </ScreenFocusContext>
    </Layer>
  );
}
