import { useNavigation } from '@react-navigation/native';
import type { NativeStackNavigationProp } from '@react-navigation/native-stack';
import type { VaultRoutes } from '@/infrastructure/navigation/routes';

export const useVaultNavigation = () => useNavigation<NativeStackNavigationProp<VaultRoutes>>();
