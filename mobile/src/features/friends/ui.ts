import './presentation/routes';

export { OfferAction } from './presentation/parts/OfferAction';
export { DocumentOffers, useOfferCards } from './presentation/parts/offerCards';
export { ChooseDocumentsScreen } from './presentation/screens/ChooseDocumentsScreen';
export { ChooseFriendsScreen } from './presentation/screens/ChooseFriendsScreen';
export { ConnectScreen } from './presentation/screens/ConnectScreen';
export { FriendDocumentScreen } from './presentation/screens/FriendDocumentScreen';
export { FriendScreen } from './presentation/screens/FriendScreen';
export { FriendsScreen } from './presentation/screens/FriendsScreen';
export { ScanFriendScreen } from './presentation/screens/ScanFriendScreen';
export { useQrReader } from './presentation/useQrReader';
