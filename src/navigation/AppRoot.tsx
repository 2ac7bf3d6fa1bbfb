import { PortalHost } from '@rn-primitives/portal';
import { useLayoutEffect } from 'react';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { PaperProvider } from 'react-native-paper';
import { SafeAreaProvider } from 'react-native-safe-area-context';

import { MainNavigator } from './MainNavigator';

import { CrashBoundary } from '~/components/CrashBoundary';
import { LoadFailedDialog } from '~/components/LoadFailedDialog';
import { TapGuard } from '~/components/TapGuard';
import { StoresContext } from '~/contexts/StoresContext';
import type { AppContextValue } from '~/contexts/StoresContext';
import { useAppStart } from '~/hooks/useAppStart';
import { useLanguage } from '~/hooks/useLanguage';
import { hideLoadingPage } from '~/services/web-page';
import { palette } from '~/utils/palette';
import { paperTheme } from '~/utils/paper-theme';
import { ToastView } from '~/views/ToastView';

const StartedApp = (): ReactElement | null => {
  const language = useLanguage();
  const ready = useAppStart() && language.settled;
  useLayoutEffect(() => (ready ? hideLoadingPage() : undefined), [ready]);
  return ready ? (
    <CrashBoundary>
      <MainNavigator />
      <ToastView />
      {language.failed && <LoadFailedDialog onRetry={language.retry} onCancel={language.giveUp} />}
    </CrashBoundary>
  ) : null;
};

interface AppRootProps {
  app: AppContextValue;
}

export const AppRoot = ({ app }: AppRootProps): ReactElement => (
  <GestureHandlerRootView style={styles.container}>
    <SafeAreaProvider>
      <StoresContext value={app}>
        <TapGuard>
          <PaperProvider theme={paperTheme}>
            <StartedApp />
          </PaperProvider>
          <PortalHost />
        </TapGuard>
      </StoresContext>
    </SafeAreaProvider>
  </GestureHandlerRootView>
);

const styles = StyleSheet.create({
  container: { flex: 1, backgroundColor: palette.ink },
});
