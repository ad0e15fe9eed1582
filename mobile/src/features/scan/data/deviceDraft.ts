import type { Vault } from '@/features/vault';
import { loadSkia } from '@/infrastructure/imaging/loadSkia';
import { readPhoto } from '@/infrastructure/imaging/readPhoto';
import { devicePhotoInbox } from './devicePhotoInbox';
import type { EditorKind } from './DraftStorage';
import { PagePipeline } from './pipeline/PagePipeline';
import { ScanDraft } from './ScanDraft';

const opened = new WeakMap<Vault, Record<EditorKind, ScanDraft>>();

function openDrafts(vault: Vault): Record<EditorKind, ScanDraft> {
  const pipeline = new PagePipeline({ loadSkia, readPhoto });
  const draftOf = (kind: EditorKind) => new ScanDraft(vault, pipeline, devicePhotoInbox, kind);
  const drafts = { scan: draftOf('scan'), edit: draftOf('edit') };
  opened.set(vault, drafts);
  const stopWatching = vault.store.subscribe(({ status }) => {
    if (status === 'ready') return;
    for (const draft of Object.values(drafts)) draft.close();
    opened.delete(vault);
    stopWatching();
  });
  return drafts;
}

/** An open vault's scan, or its edit. They outlive the screens, which Android can start again while photos are being chosen. */
export const deviceDraft = (vault: Vault, kind: EditorKind = 'scan'): ScanDraft =>
  (opened.get(vault) ?? openDrafts(vault))[kind];
