/** The store holds the work, and the screens follow it. The tabs lie under every screen, so they steer. */
import { useNavigationState, type NavigationState } from '@react-navigation/native';
import { useEffect, useRef } from 'react';
import { isPromptOpen } from '../../components/ui/Prompt';
import type { StackProps, StackRoutes } from '../../navigators/routes';
import { selectHasForm, selectOpenForm } from '../../store/form';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { toastDismissed, toastShown } from '../../store/toast';
import { leaveForm } from '../../store/picking';
import { dismissFinished } from '../../store/queue/batches';
import { selectSharedCount } from '../../store/shared';

type Navigation = StackProps<'Tabs'>['navigation'];
type Routes = NavigationState<StackRoutes>['routes'];

function paramsOf<Name extends keyof StackRoutes>(routes: Routes, name: Name) {
  return routes.find(route => route.name === name)?.params as StackRoutes[Name] | undefined;
}

const isAtTabs = (routes: Routes) => routes.length === 1;
const isAtHome = (routes: Routes) => isAtTabs(routes) && !routes[0]?.state?.index;

/** Shows a batch that has started, also one that ran while Android had taken the screens down. */
function useBatches(navigation: Navigation, routes: Routes): boolean {
  const dispatch = useAppDispatch();
  const batchId = useAppSelector(state => state.batches.find(batch => !batch.shown)?.id);
  const atTabs = isAtTabs(routes);
  useEffect(() => {
    if (batchId && !paramsOf(navigation.getState().routes, 'Processing')) {
      navigation.navigate('Processing', { batchId });
    }
  }, [navigation, batchId]);
  useEffect(() => {
    if (atTabs) {
      dispatch(dismissFinished());
    }
  }, [dispatch, atTabs]);
  return batchId !== undefined;
}

/**
 * Opens a form's screen from where it was begun, or from Home: a slow read opens nothing over what
 * the user has gone on to. The form closes when the user leaves its screen.
 */
function useForm(navigation: Navigation, routes: Routes, batchComesFirst: boolean): void {
  const dispatch = useAppDispatch();
  const formId = useAppSelector(state => selectOpenForm(state)?.id);
  const fromJobId = useAppSelector(state => selectOpenForm(state)?.fromJobId);
  const shownId = paramsOf(routes, 'Tool')?.formId;
  const resultInView = paramsOf(routes.slice(-1), 'Result')?.jobId;
  const mayOpen = !batchComesFirst && (isAtHome(routes) || resultInView === fromJobId);

  const lastShownId = useRef(shownId);
  useEffect(() => {
    const left = lastShownId.current === shownId ? undefined : lastShownId.current;
    lastShownId.current = shownId;
    if (left) {
      dispatch(leaveForm(left));
    }
    if (formId && formId !== left && mayOpen) {
      navigation.navigate('Tool', { formId });
    }
  }, [dispatch, navigation, formId, shownId, mayOpen]);
}

/** A share is asked about as it arrives, unless that would close something. Then it waits on Home. */
function useShares(navigation: Navigation, routes: Routes): number {
  const dispatch = useAppDispatch();
  const count = useAppSelector(selectSharedCount);
  const busy = useAppSelector(state => selectHasForm(state) || state.queue !== null);
  const free = !busy && isAtTabs(routes);
  const inView = free && isAtHome(routes);
  const counted = useRef(count);
  useEffect(() => {
    const before = counted.current;
    counted.current = count;
    if (count > before && free && !isPromptOpen()) {
      navigation.popTo('Tabs', { screen: 'Home' });
    } else if (count > before) {
      dispatch(toastShown({ code: 'sharesWait', count }));
    } else if (inView || count < before) {
      dispatch(toastDismissed('sharesWait'));
    }
  }, [dispatch, navigation, count, free, inView]);
  return count;
}

export function useSteering(navigation: Navigation) {
  const routes = useNavigationState(state => state.routes) as Routes;
  const batchComesFirst = useBatches(navigation, routes);
  useForm(navigation, routes, batchComesFirst);
  return { sharedCount: useShares(navigation, routes) };
}
