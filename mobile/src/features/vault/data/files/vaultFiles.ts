import type { SealedFiles } from '@/infrastructure/storage/SealedFiles';
import { DraftRecords } from './DraftRecords';
import { Labels } from './Labels';
import { PageStore } from './PageStore';
import { PhotoStore } from './PhotoStore';
import { SettingsCopy } from './SettingsCopy';
import { vaultIndex } from './VaultIndex';

/** Each kind of file in the vault, for one opening of it. None of them knows in what order they are written. */
export const vaultFiles = (sealed: SealedFiles) => ({
  sealed,
  index: vaultIndex(sealed),
  settingsCopy: new SettingsCopy(sealed),
  labels: new Labels(sealed),
  drafts: new DraftRecords(sealed),
  pages: new PageStore(sealed),
  photos: new PhotoStore(sealed),
});

export type VaultFiles = ReturnType<typeof vaultFiles>;
