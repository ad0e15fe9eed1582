export { EraseSetting } from './presentation/EraseSetting';
export { FilterSetting, RelaySetting, ThemeSetting } from './presentation/preferences';
export { RelayAddressScreen } from './presentation/RelayAddressScreen';
export { SettingsScreen } from './presentation/SettingsScreen';
export { BinSetting, SpaceSetting } from './presentation/storageSettings';
export { AboutSettings, HelpScreen, LicencesScreen } from './presentation/aboutScreens';
export { LanguageSetting } from './presentation/LanguageSetting';
