import { DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { StatusBar } from 'expo-status-bar';
import { useStore } from 'zustand';
import { SheetLayer, shieldLastTap, ToastHost } from '@/components';
import { LockCover, useCovered } from '@/features/lock/ui';
import { OnboardingGate } from '@/features/onboarding/ui';
import { appLanguage } from '@/infrastructure/localization/language';
import { useTheme } from '@/infrastructure/theme';
import { AppStack } from './AppStack';
import { friendsScreens } from './friendsRoutes';
import { scanAndEditScreens } from './scanRoutes';
import { settingsScreens } from './settingsRoutes';
import { sharingScreens } from './sharingRoutes';
import { TabNavigator } from './TabNavigator';
import { vaultScreens } from './vaultRoutes';

export function AppNavigator() {
  const { scheme, colors } = useTheme();
  const language = useStore(appLanguage);
  const covered = useCovered();
  const dark = scheme === 'dark';
  return (
    <NavigationContainer
      theme={{ ...DefaultTheme, dark, colors: { ...DefaultTheme.colors, ...colors } }}
      documentTitle={{ enabled: false }}
      onStateChange={() => shieldLastTap()}
    >
      <StatusBar style={dark ? 'light' : 'dark'} />
      <LockCover>
        <SheetLayer>
          <OnboardingGate>
            {/* Texts are looked up as they are drawn, so a new language draws every screen again. */}
            <AppStack.Navigator key={language} screenOptions={{ headerShown: false }}>
              <AppStack.Screen name="Tabs" component={TabNavigator} />
              {vaultScreens}
              {scanAndEditScreens}
              {sharingScreens}
              {friendsScreens}
              {settingsScreens}
            </AppStack.Navigator>
          </OnboardingGate>
        </SheetLayer>
      </LockCover>
      {/* A toast can name a document. */}
      {!covered && <ToastHost />}
    </NavigationContainer>
  );
}
