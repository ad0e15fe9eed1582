export { deviceArrivals } from './data/deviceArrivals';
export { AddSheet } from './presentation/AddSheet';
export { ImportProvider } from './presentation/ImportContext';
export { ImportScreen } from './presentation/ImportScreen';
export { ShowArrivals } from './presentation/ShowArrivals';
export { WaitingFilesCard } from './presentation/WaitingFilesCard';
