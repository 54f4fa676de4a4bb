import {
  CommonActions,
  type NavigationState,
  getFocusedRouteNameFromRoute,
  useNavigationContainerRef,
} from '@react-navigation/native';
import { useEffect } from 'react';
import { useHasOpenDialog } from '@/hooks/useHasOpenDialog';
import { type OpenScreen, type OpenScreens, describeScreensBy } from '@/services/openScreens';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { screensReopened } from '@/store/slices/resume';
import { openForms, unsavedForms } from './openForms';

function screenOf(route: NavigationState['routes'][number]): OpenScreen {
  const { key, name } = route;
  const params = name === 'Tabs' ? { screen: getFocusedRouteNameFromRoute(route) ?? 'Today' } : route.params;
  return { key, name, params, form: openForms.get(key) };
}

/** Of text that is no number, a draft holds only NaN. Such a form cannot be saved, so it can wait. */
const hasUnreadText = ({ form }: OpenScreen) => Object.values(form?.draft ?? {}).some(Number.isNaN);

/** A dialog keeps its text to itself, so a restart waits until it has closed. */
function describe(state: NavigationState | undefined, hasOpenDialog: boolean): OpenScreens {
  const screens = state?.routes.map(screenOf) ?? [];
  const isComplete = !hasOpenDialog && !screens.some(hasUnreadText);
  return { screens, hasUnsavedChanges: unsavedForms.size > 0, isComplete };
}

/** Tells a restart which screens are open, and opens them again after it. Gives the navigation container's ref. */
export function useResume() {
  const dispatch = useAppDispatch();
  const navigation = useNavigationContainerRef();
  const carriedOver = useAppSelector((state) => state.resume);
  const hasOpenDialog = useHasOpenDialog();
  useEffect(() => {
    const rootState = () => (navigation.isReady() ? navigation.getRootState() : undefined);
    return describeScreensBy(() => describe(rootState(), hasOpenDialog));
  }, [navigation, hasOpenDialog]);
  useEffect(() => {
    if (carriedOver.length === 0) return;
    for (const { key, form } of carriedOver) if (form) openForms.set(key, form);
    // A notification may have opened a screen already.
    const opened = navigation.getRootState()?.routes.slice(1) ?? [];
    const routes = [...carriedOver, ...opened].map(({ key, name, params }) => ({ key, name, params }));
    navigation.dispatch(CommonActions.reset({ index: routes.length - 1, routes }));
    dispatch(screensReopened());
  }, [carriedOver, dispatch, navigation]);
  return navigation;
}
