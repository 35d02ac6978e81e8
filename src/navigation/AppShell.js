import { useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import { initialWindowMetrics, SafeAreaProvider } from 'react-native-safe-area-context';

import { CrashBoundary } from '../components/CrashBoundary.js';
import { TapFilterProvider } from '../components/taps/TapFilterProvider.js';
import { Toast } from '../components/Toast.js';
import { AppContext, useAppState } from '../state/hooks.js';
import { colors } from '../styles/colors.js';
import { COLUMN_WIDTH } from '../styles/shared.js';
import { RootStack } from './RootStack.js';

const TICK_MS = 5000;

function Screens({ app: { actions, device, navigator } }) {
  const started = useAppState((state) => state.started);
  const openImport = useAppState(
    ({ study }) => study && `${study.catalogue.stateId} ${study.catalogue.revision}`,
  );
  useEffect(() => void actions.loadOfficialNotes(), [actions, openImport]);
  useEffect(
    () => (started ? device.files.onOpened(actions.receiveFile) : undefined),
    [started, device, actions],
  );
  return started && <RootStack navigator={navigator} />;
}

/** Shows a started `app` as a phone-wide column, and keeps it in step with the clock. */
export function AppShell({ app }) {
  const { actions, device } = app;

  useEffect(() => device.onForeground(actions.returnToForeground), [device, actions]);
  useEffect(() => device.turns.onOthersWrite(actions.followOtherTab), [device, actions]);
  useEffect(() => {
    const timer = setInterval(actions.tick, TICK_MS);
    return () => clearInterval(timer);
  }, [actions]);

  return (
    <AppContext value={app}>
      <SafeAreaProvider initialMetrics={initialWindowMetrics} style={styles.backdrop}>
        <View role="main" style={styles.column}>
          <TapFilterProvider>
            <CrashBoundary onChangeState={actions.closeStudy}>
              <Screens app={app} />
            </CrashBoundary>
          </TapFilterProvider>
          <Toast />
        </View>
      </SafeAreaProvider>
    </AppContext>
  );
}

const styles = StyleSheet.create({
  backdrop: { alignItems: 'center', backgroundColor: colors.backdrop },
  column: { flex: 1, width: '100%', maxWidth: COLUMN_WIDTH, backgroundColor: colors.background },
});
