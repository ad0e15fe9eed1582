import type { NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';

/** The screens of the first tab, which keep the tab bar so that its button can scan into them. */
export type VaultRoutes = {
  Home: undefined;
  AllDocuments: undefined;
  Expiring: undefined;
  Collection: { collectionId: string };
  Folder: { collectionId: string; folderId: string };
};

export type TabRoutes = {
  Vault: NavigatorScreenParams<VaultRoutes> | undefined;
  Shares: undefined;
  Friends: undefined;
  Settings: undefined;
};

/**
 * The screens above the tabs that one feature opens in another.
 * A feature adds those that only it opens by augmenting this interface.
 */
export interface AppRoutes {
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;
  Scanner: { collectionId?: string; folderId?: string } | undefined;
  /** `sharing` shows Share options over the document. */
  Document: { documentId: string; sharing?: boolean };
  /** The page editor on a saved document, starting at a page. */
  EditDocument: { documentId: string; index?: number };
  Bin: undefined;
  RelayAddress: undefined;
  /** `waiting` is how many documents did not fit. */
  Premium: { waiting: number } | undefined;
}

export type AppParamList = { [Name in keyof AppRoutes]: AppRoutes[Name] };

export type AppScreenProps<Name extends keyof AppRoutes> = NativeStackScreenProps<AppParamList, Name>;
export type VaultScreenProps<Name extends keyof VaultRoutes> = NativeStackScreenProps<VaultRoutes, Name>;
