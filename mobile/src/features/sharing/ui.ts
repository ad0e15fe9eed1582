import './presentation/file/routes';
import './presentation/routes';

export { deviceSharing } from './data/device/deviceSharing';
export { DocumentList } from './presentation/parts/DocumentList';
export { FilePreviewScreen } from './presentation/file/FilePreviewScreen';
export { PrepareFileScreen } from './presentation/file/PrepareFileScreen';
export { DocumentShares } from './presentation/parts/DocumentShares';
export { NoRelay } from './presentation/parts/NoRelay';
export { OnceLoaded } from './presentation/parts/OnceLoaded';
export { ShareCard } from './presentation/parts/ShareCard';
export { WithheldNotice } from './presentation/parts/WithheldNotice';
export { AddToLinkScreen } from './presentation/screens/AddToLinkScreen';
export { ChangeLinkScreen } from './presentation/screens/ChangeLinkScreen';
export { LinkPreviewScreen } from './presentation/screens/LinkPreviewScreen';
export { LinkScreen } from './presentation/screens/LinkScreen';
export { NewLinkScreen } from './presentation/screens/NewLinkScreen';
export { QuickShareScreen } from './presentation/screens/QuickShareScreen';
export { SharesScreen } from './presentation/screens/SharesScreen';
export {
  SharingProvider,
  useDocumentName,
  useRelay,
  useSharing,
  useSharingState,
} from './presentation/SharingContext';
export { ShareOptions } from './presentation/sheets/ShareOptions';
export { useSharesBadge } from './presentation/useSharesBadge';
