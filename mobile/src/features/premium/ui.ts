export { LocalBilling } from './data/Billing';
export { AdBanner, PlaceholderAd } from './presentation/AdBanner';
export { PremiumScreen } from './presentation/PremiumScreen';
export { PremiumSetting } from './presentation/PremiumSetting';
export { useAskForRoom } from './presentation/room';
export { MakeRoomScreen } from './presentation/MakeRoomScreen';
