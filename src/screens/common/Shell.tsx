import { t } from '@lingui/core/macro';
import { useEffect, type ReactNode } from 'react';
import { AppState, StyleSheet, View } from 'react-native';
import { ActivityIndicator } from 'react-native-paper';
import { EmptyState } from '../../components/ui/EmptyState';
import { useColours } from '../../components/ui/theme';
import { ToastText } from '../../components/ui/Toast';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { toastDismissed } from '../../store/toast';
import { refreshOutputs } from '../../store/outputs';
import { describeToasts } from '../../utils/text/toasts';

const TOAST_MS = 6000;

function Launching() {
  return useAppSelector(state => state.health.openElsewhere) ? (
    <EmptyState
      icon="tab"
      text={t`Video Compressor is open in another tab.`}
      detail={t`Go on there, or close it. This one then opens by itself.`}
    />
  ) : (
    <ActivityIndicator aria-label={t`Loading`} style={styles.fill} />
  );
}

/** Around every screen: waits for the stored state, and shows toasts. */
export function Shell({ children }: { children: ReactNode }) {
  const dispatch = useAppDispatch();
  const launched = useAppSelector(state => state.health.launched);
  const toasts = useAppSelector(state => state.toast);
  const { background } = useColours();

  useEffect(() => {
    // Files may have been deleted while the app was out of sight.
    const watch = AppState.addEventListener('change', state => {
      if (state === 'active') {
        dispatch(refreshOutputs());
      }
    });
    return () => watch.remove();
  }, [dispatch]);

  useEffect(() => {
    if (toasts.length > 0) {
      const timer = setTimeout(() => dispatch(toastDismissed()), TOAST_MS);
      return () => clearTimeout(timer);
    }
  }, [dispatch, toasts]);

  return (
    <View style={[styles.fill, { backgroundColor: background }]}>
      <ToastText value={describeToasts(toasts)}>{launched ? children : <Launching />}</ToastText>
    </View>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
