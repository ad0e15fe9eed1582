export { bestEffort, ignoredErrors } from './bestEffort';
export { randomId } from './bytes';
export * from './client/RelayClient';
export * from './client/SocketRelayClient';
export { Alarm, systemClock, type Cancel, type Clock } from './clock';
export * from './crypto/cryptography';
export * from './crypto/portableCryptography';
export * from './document';
export * from './limits';
export * from './link/digits';
export * from './link/linkKeys';
export * from './link/linkUrl';
export * from './link/token';
export * from './owner/adapters';
export * from './owner/hostState';
export { placesOf, titlesOf } from './owner/outline';
export {
  chosenPage as chosenPageSchema,
  documentIdsOf,
  fingerprintOf,
  pagesWithIds,
  remainingPages,
  shownPages,
  type BlackOut,
  type ChosenPage,
  type SharedContent,
  type SharedPage,
  type Successors,
} from './owner/sharedContent';
export * from './owner/ShareHost';
export * from './owner/startShareHost';
export { storedLinkSchema, type Activity, type LoggedPages, type StoredLink } from './owner/storedLink';
export * from './owner/takesAccessAway';
export * from './owner/upgradeStoredLink';
export * from './platform';
export * from './quickGrace';
export * from './ShareError';
export * from './viewer/DocumentSession';
export * from './viewer/viewerState';
export * from './viewer/watchOffers';
export * from './wire/dataFrame';
export * from './wire/phoneFrames';
export * from './wire/Receipts';
export { SOCKET_PATHS, socketUrl, type ByeReason, type SocketRole } from './wire/socketFrames';
export * from './wire/viewerFrames';
