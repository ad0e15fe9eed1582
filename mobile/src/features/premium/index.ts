export { FREE_DOCUMENTS, hasRoom } from './domain/freeTier';
