import { QueryClientProvider } from '@tanstack/react-query';
import { useFonts } from 'expo-font';
import * as SplashScreen from 'expo-splash-screen';
import { StatusBar } from 'expo-status-bar';
import { useEffect, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useColorScheme } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { KeyboardProvider } from 'react-native-keyboard-controller';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { Easel } from '@/components/camera/Stamp';
import { CrashBoundary } from '@/components/kit/CrashBoundary';
import { Directed } from '@/components/kit/Directed';
import { FailurePage } from '@/components/kit/FailurePage';
import { ICON_FONT } from '@/components/kit/Icon';
import { NoticeBar } from '@/components/kit/NoticeBar';
import { TapShield } from '@/components/kit/TapShield';
import { queryClient } from '@/hooks/data/queries';
import { useLanguageFonts } from '@/hooks/ui/useLanguageFonts';
import { usePhotoSweep } from '@/hooks/data/usePhotoSweep';
import { useStartup, type Startup } from '@/hooks/data/useStartup';
import { useWidgetSync } from '@/hooks/device/useWidgetSync';
import { RootNavigator } from '@/navigation/RootNavigator';
import { UpgradeScreen } from '@/screens/onboarding/UpgradeScreen';
import { useSettings } from '@/store/settings';
import { SchemeContext } from '@/theme';
import { FontContext } from '@/theme/fonts';

void SplashScreen.preventAutoHideAsync();

function RunningApp(): ReactNode {
  useWidgetSync();
  usePhotoSweep();
  return (
    <TapShield>
      <RootNavigator />
      <Easel />
      <NoticeBar />
    </TapShield>
  );
}

function Page({ startup }: { startup: Startup }): ReactNode {
  const { t } = useTranslation();
  if (startup.status === 'upgrading') return <UpgradeScreen fraction={startup.fraction} />;
  if (startup.status !== 'failed') return <RunningApp />;
  const { reason, cause, retry } = startup;
  return <FailurePage title={t('app.openFailed')} hint={t(`app.openFailed.${reason}`)} cause={cause} onRetry={retry} />;
}

export function App(): ReactNode {
  const startup = useStartup();
  const families = useLanguageFonts(startup.status !== 'opening');
  const [iconsLoaded, iconsError] = useFonts(ICON_FONT);
  const theme = useSettings((settings) => settings.theme);
  const systemScheme = useColorScheme() === 'dark' ? 'dark' : 'light';
  const scheme = theme === 'system' ? systemScheme : theme;
  const ready = startup.status !== 'opening' && families !== null && (iconsLoaded || iconsError !== null);

  useEffect(() => {
    if (ready) SplashScreen.hide();
  }, [ready]);

  if (!ready) return null;
  return (
    <SchemeContext value={scheme}>
      <FontContext value={families}>
        <StatusBar style={scheme === 'dark' ? 'light' : 'dark'} />
        <CrashBoundary>
          <GestureHandlerRootView style={styles.fill}>
            <KeyboardProvider>
              <SafeAreaProvider>
                <QueryClientProvider client={queryClient}>
                  <Directed style={styles.fill}>
                    <Page startup={startup} />
                  </Directed>
                </QueryClientProvider>
              </SafeAreaProvider>
            </KeyboardProvider>
          </GestureHandlerRootView>
        </CrashBoundary>
      </FontContext>
    </SchemeContext>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
