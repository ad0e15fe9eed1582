import type { PdfEngine } from '@/infrastructure/engine/PdfEngine';
import type { SealedFiles } from '@/infrastructure/storage/SealedFiles';
import { DraftRecords } from './DraftRecords';
import { Labels } from './Labels';
import { PageFiles } from './PageFiles';
import { PageStore } from './PageStore';
import { PhotoStore } from './PhotoStore';
import { SettingsCopy } from './SettingsCopy';
import { SourceStore } from './SourceStore';
import { vaultIndex } from './VaultIndex';

/** Each kind of file in the vault, for one opening of it. None of them knows in what order they are written. */
export function vaultFiles(sealed: SealedFiles, pdfEngine?: PdfEngine) {
  const [pageFiles, sources] = [new PageFiles(sealed), new SourceStore(sealed)];
  return {
    sealed,
    pdfEngine,
    index: vaultIndex(sealed),
    settingsCopy: new SettingsCopy(sealed),
    labels: new Labels(sealed),
    drafts: new DraftRecords(sealed),
    photos: new PhotoStore(sealed),
    pageFiles,
    sources,
    pages: new PageStore(pageFiles, sources, pdfEngine),
  };
}

export type VaultFiles = ReturnType<typeof vaultFiles>;
