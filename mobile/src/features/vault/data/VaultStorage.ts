import { randomId, type AeadKey, type Cryptography } from '@pdf-scanner-vault/protocol';
import { Mutex } from 'async-mutex';
import { createStore } from 'zustand/vanilla';
import type { KeyStore } from '@/infrastructure/crypto/KeyStore';
import type { PdfEngine } from '@/infrastructure/engine/PdfEngine';
import { AppError, hasCode } from '@/infrastructure/errors/AppError';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import type { FileStore } from '@/infrastructure/storage/FileStore';
import { SealedFiles } from '@/infrastructure/storage/SealedFiles';
import { emptyContents, type VaultContents } from '../domain/model';
import { DOCUMENTS_FOLDER } from '../domain/pageIds';
import { vaultFiles } from './files/vaultFiles';
import { INDEX_FOLDER } from './files/VaultIndex';
import { loadContents, type VaultNotice } from './opening/loadContents';
import { VaultWriter } from './VaultWriter';

export interface VaultAdapters {
  files: FileStore;
  keys: KeyStore;
  cryptography: Cryptography;
  /** Resolves to false when another copy of the app is using the files. */
  claim?: () => Promise<boolean>;
  /** Without it, imported PDFs can be kept and sent, but no more of their pages are drawn. */
  pdfEngine?: PdfEngine;
  now?: () => number;
}

/** `unavailable`: the key store or the disk did not answer, and opening can be tried again. `erased`: the same, in mid-erase. */
export type VaultStatus =
  'opening' | 'ready' | 'keyGone' | 'unavailable' | 'erased' | 'newerFormat' | 'otherTab';

export type PreferenceState = Pick<VaultContents, 'settings' | 'entitlement'>;

/** The contents are empty unless the status is `ready`. */
export interface VaultState extends Omit<VaultContents, keyof PreferenceState> {
  /** New after an erase. */
  deviceId: string;
  status: VaultStatus;
  notice: VaultNotice | null;
}

/** While this file exists, the next opening finishes the erase. */
const ERASING = 'erasing';
const CLOSED = emptyContents('none', 0);

const preferencesOf = ({ settings, entitlement }: VaultContents): PreferenceState => ({
  settings,
  entitlement,
});
const papersOf = ({ settings, entitlement: _other, ...papers }: VaultContents) => ({
  ...papers,
  deviceId: settings.deviceId,
});

/** Opens and erases the vault. */
export class VaultStorage {
  readonly store = createStore<VaultState>(() => ({ ...papersOf(CLOSED), status: 'opening', notice: null }));
  readonly preferences = createStore(() => preferencesOf(CLOSED));
  readonly files: SealedFiles;
  readonly now: () => number;
  private readonly mutex = new Mutex();
  private key: AeadKey | null = null;
  /** From the start of an erase until a new vault is open. */
  private isErasing = false;
  private opened: VaultWriter | null = null;

  constructor(private readonly adapters: VaultAdapters) {
    this.now = adapters.now ?? Date.now;
    const currentKey = () => this.key ?? closed();
    this.files = new SealedFiles(
      adapters.files,
      { seal: (...parts) => currentKey().seal(...parts), open: (...parts) => currentKey().open(...parts) },
      adapters.cryptography,
      this.now,
    );
  }

  /** Throws `vaultClosed` unless the vault is ready. */
  get writer(): VaultWriter {
    return this.opened ?? closed();
  }

  newId(): string {
    return randomId(this.adapters.cryptography);
  }

  open(): Promise<VaultStatus> {
    return this.mutex.runExclusive(async () => (this.opened ? 'ready' : this.openNow()));
  }

  erase(): Promise<VaultStatus> {
    return this.mutex.runExclusive(async () => {
      if (!(await this.claim())) closed();
      await this.opened?.close();
      this.adapters.pdfEngine?.stop();
      this.isErasing = true;
      // A full disk has no room for the mark, and must not stop the erase.
      await bestEffort(this.adapters.files.write(ERASING, Uint8Array.of(1)));
      this.opened = this.key = null;
      this.store.setState({ ...papersOf(CLOSED), status: 'opening', notice: null });
      this.preferences.setState(preferencesOf(CLOSED));
      return this.openNow();
    });
  }

  private async openNow(): Promise<VaultStatus> {
    this.store.setState({ status: 'opening' });
    const state = await this.load().catch((error: unknown): Pick<VaultState, 'status'> => ({
      status: hasCode(error, 'newerFormat') ? 'newerFormat' : this.isErasing ? 'erased' : 'unavailable',
    }));
    if (state.status === 'ready') this.isErasing = false;
    else this.key = null;
    this.store.setState(state);
    return state.status;
  }

  private async load(): Promise<VaultState | Pick<VaultState, 'status'>> {
    const { files, keys } = this.adapters;
    if (!(await this.claim())) return { status: 'otherTab' };

    const names = await files.list('');
    this.isErasing ||= names.includes(ERASING);
    if (this.isErasing) {
      await keys.remove();
      for (const name of names) if (name !== ERASING) await files.remove(name);
      this.key = await keys.create();
      await files.remove(ERASING);
    } else {
      this.key = await keys.load();
      if (!this.key && (names.includes(INDEX_FOLDER) || names.includes(DOCUMENTS_FOLDER))) {
        return { status: 'keyGone' };
      }
      this.key ??= await keys.create();
    }

    return this.loadContents();
  }

  private async loadContents(): Promise<VaultState | Pick<VaultState, 'status'>> {
    const files = vaultFiles(this.files, this.adapters.pdfEngine);
    const newId = () => this.newId();
    const loaded = await loadContents(files, newId);
    if (!loaded) return { status: 'keyGone' };

    const writer = new VaultWriter(files, loaded, newId, (contents) => {
      this.preferences.setState(preferencesOf(contents));
      this.store.setState(papersOf(contents));
    });
    // A full disk must not keep the owner from their documents. The next commit stores all of this.
    if (loaded.repaired) await bestEffort(writer.saveRepairs());
    await bestEffort(files.settingsCopy.save(writer.contents.settings));
    this.opened = writer;
    this.preferences.setState(preferencesOf(writer.contents));
    return { ...papersOf(writer.contents), status: 'ready', notice: loaded.notice };
  }

  private async claim(): Promise<boolean> {
    return this.adapters.claim?.() ?? true;
  }
}

function closed(): never {
  throw new AppError('vaultClosed');
}
