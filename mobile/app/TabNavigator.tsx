import { createBottomTabNavigator, type BottomTabNavigationOptions } from '@react-navigation/bottom-tabs';
import { Icon, NotchedTabBar, type IconName } from '@/components';
import { ShowArrivals } from '@/features/import/ui';
import { useSharesBadge } from '@/features/sharing/ui';
import { t } from '@/infrastructure/localization/translate';
import { openPlace } from '@/infrastructure/navigation/openPlace';
import type { AppScreenProps, TabRoutes } from '@/infrastructure/navigation/routes';
import { FriendsTab } from './friendsRoutes';
import { SettingsTab } from './settingsRoutes';
import { SharesTab } from './sharingRoutes';
import { VaultTab } from './vaultRoutes';

const Tabs = createBottomTabNavigator<TabRoutes>();

const tab = (title: string, activeIcon: IconName, restingIcon: IconName): BottomTabNavigationOptions => ({
  title,
  tabBarIcon: ({ focused, size, color }) => (
    <Icon name={focused ? activeIcon : restingIcon} size={size} color={color} />
  ),
});

export function TabNavigator({ navigation }: AppScreenProps<'Tabs'>) {
  const sharesBadge = useSharesBadge();
  return (
    <>
      <ShowArrivals />
      <Tabs.Navigator
        screenOptions={{ headerShown: false }}
        tabBar={(bar) => (
          <NotchedTabBar {...bar} onScan={() => navigation.navigate('Scanner', openPlace(bar.state))} />
        )}
      >
        <Tabs.Screen
          name="Vault"
          component={VaultTab}
          options={tab(t('common.tabs.vault'), 'folder', 'folder-outline')}
        />
        <Tabs.Screen
          name="Shares"
          component={SharesTab}
          options={{ ...tab(t('common.tabs.shares'), 'link', 'link-outline'), tabBarBadge: sharesBadge }}
        />
        <Tabs.Screen
          name="Friends"
          component={FriendsTab}
          options={tab(t('common.tabs.friends'), 'people', 'people-outline')}
        />
        <Tabs.Screen
          name="Settings"
          component={SettingsTab}
          options={tab(t('common.tabs.settings'), 'settings', 'settings-outline')}
        />
      </Tabs.Navigator>
    </>
  );
}
