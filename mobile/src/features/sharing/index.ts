export { Sharing } from './data/Sharing';
export type { Drawing } from './data/SharedPages';
export { BLOCK } from './domain/blackOuts';
export { hasBlackOuts } from './domain/rememberedPages';
export { wholeDocuments } from './domain/sharedPages';
export { touchedShares, type TouchedShare } from './domain/touchedShares';
export { paragraphLettering } from './data/watermark/paragraphLettering';
