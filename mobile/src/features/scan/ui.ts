import './presentation/routes';

export { deviceDraft } from './data/deviceDraft';
export { DarkStage } from './presentation/DarkStage';
export { EditDocumentScreen } from './presentation/edit/EditDocumentScreen';
export { EditedShares } from './presentation/edit/EditedShares';
export { WaitingEditCard } from './presentation/edit/WaitingEditCard';
export { DARK_AND_STILL, RISING } from './presentation/editorScreens';
export { SaveGuard } from './presentation/save/SaveGuard';
export { DraftProvider } from './presentation/ScanContext';
export { scanScreens } from './presentation/scanScreens';
export { WaitingScanCard } from './presentation/WaitingScan';
