import { t } from '@/infrastructure/localization/translate';

const KINDS = ['ids', 'insurance', 'health', 'home', 'school'] as const;

export const readyMadeFolders = (): string[] => KINDS.map((kind) => t(`organise.readyMade.folders.${kind}`));
