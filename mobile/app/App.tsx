import * as SplashScreen from 'expo-splash-screen';
import { useEffect } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { KeyboardProvider } from 'react-native-keyboard-controller';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { CrashBoundary, DoubleTapShield } from '@/components';
import { LockProvider } from '@/features/lock/ui';
import { EngineViews } from '@/infrastructure/engine/EngineViews';
import { useAppFonts } from '@/infrastructure/theme/useAppFonts';
import { AppNavigator } from './AppNavigator';
import { FreeLimit } from './FreeLimit';
import { ScanServices } from './scanRoutes';
import { SharingServices } from './sharingRoutes';
import { VaultNeighbours } from './VaultNeighbours';
import { VaultServices } from './vaultRoutes';

void SplashScreen.preventAutoHideAsync();

export function App() {
  const fontsReady = useAppFonts();
  useEffect(() => {
    if (fontsReady) SplashScreen.hide();
  }, [fontsReady]);
  if (!fontsReady) return null;

  return (
    <GestureHandlerRootView>
      <SafeAreaProvider>
        <KeyboardProvider>
          <VaultServices>
            <SharingServices>
              <ScanServices>
                <CrashBoundary>
                  <LockProvider>
                    <FreeLimit>
                      <VaultNeighbours>
                        <AppNavigator />
                      </VaultNeighbours>
                    </FreeLimit>
                  </LockProvider>
                </CrashBoundary>
              </ScanServices>
            </SharingServices>
          </VaultServices>
        </KeyboardProvider>
      </SafeAreaProvider>
      <DoubleTapShield />
      <EngineViews />
    </GestureHandlerRootView>
  );
}
