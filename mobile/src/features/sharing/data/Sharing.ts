import {
  ShareError,
  startShareHost,
  type HostEvent,
  type HostOptions,
  type HostState,
  type LinkSettings,
  type LinkSummary,
  type ShareHost,
  type Successors,
} from '@pdf-scanner-vault/protocol';
import { createStore } from 'zustand/vanilla';
import type { Vault } from '@/features/vault';
import { AppError } from '@/infrastructure/errors/AppError';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { pagesAsKnown } from '../domain/rememberedPages';
import { BlackOutMemory } from './BlackOutMemory';
import { SealedLinkStore } from './SealedLinkStore';
import { SharedPages, type Drawing } from './SharedPages';
import { vaultDocuments } from './vaultDocuments';

export type SharingAdapters = Drawing & Pick<HostOptions, 'cryptography' | 'clock' | 'connect'>;

export interface SharingState extends HostState {
  status: 'starting' | 'ready' | 'failed';
  /** Why it `failed`. */
  failure: unknown;
  /** A stored link or offer could not be read, and so has ended. True until the owner has dismissed it. */
  damaged: boolean;
}

export type SharingEvent = HostEvent | { type: 'damaged' };

/** While this file exists, the owner has yet to dismiss the news of damage. */
const DAMAGE_NOTE = 'links-damaged';

/** Serves an open vault's links, and ends them when their document or the vault goes. It needs no screen. */
export class Sharing {
  readonly store = createStore<SharingState>(() => ({
    status: 'starting',
    failure: null,
    damaged: false,
    links: [],
    quickShares: [],
    contacts: [],
    invite: null,
  }));
  readonly pages: SharedPages;
  readonly blackOuts: BlackOutMemory;
  private readonly listeners = new Set<(event: SharingEvent) => void>();
  private editsUnderWay = 0;
  private starting: Promise<ShareHost> | null = null;

  constructor(
    private readonly vault: Vault,
    private readonly adapters: SharingAdapters,
  ) {
    this.pages = new SharedPages(vault, adapters);
    this.blackOuts = new BlackOutMemory(vault);
  }

  /** Loads the links and starts serving them. After a failure, calling it again tries again. */
  start(): Promise<ShareHost> {
    this.starting ??= this.startHost().catch((failure: unknown) => {
      this.starting = null;
      this.store.setState({ status: 'failed', failure });
      throw failure;
    });
    return this.starting;
  }

  /** Runs a command once the host is there. A refusal rejects as an AppError. */
  async command<Result>(task: (host: ShareHost) => Result | Promise<Result>): Promise<Result> {
    try {
      return await task(await this.start());
    } catch (cause) {
      throw cause instanceof ShareError ? new AppError(`share_${cause.code}`, {}, { cause }) : cause;
    }
  }

  /** Its expiry is by the relay's clock, if the relay can be asked. */
  createLink(settings: LinkSettings): Promise<LinkSummary> {
    return this.command(async (host) =>
      host.createLink({ ...settings, clockOffsetMs: await host.clockOffset(settings.relay) }),
    );
  }

  /** The friend gets the pages under the boxes last drawn on them, unless `uncovered`. */
  offer(contactId: string, documentId: string, uncovered = false): Promise<void> {
    return this.command(async (host) => {
      const remembered = uncovered ? [] : await this.blackOuts.load();
      const document = { id: documentId, pageIds: [...(this.pages.find(documentId)?.pageIds ?? [])] };
      await host.offer(contactId, documentId, pagesAsKnown([document], remembered));
    });
  }

  /**
   * Saves an edit, and has the shares show its new pages in place of the old. After any other change to a
   * document, its shares lose the pages that are gone.
   */
  async updateInPlace<Saved extends { replaced: Successors }>(save: () => Promise<Saved>): Promise<Saved> {
    const host = await this.start();
    let saved: Saved | undefined;
    this.editsUnderWay++;
    try {
      return (saved = await save());
    } finally {
      this.editsUnderWay--;
      await bestEffort(host.followDocuments(saved?.replaced));
    }
  }

  onEvent(listener: (event: SharingEvent) => void): () => void {
    this.listeners.add(listener);
    return () => this.listeners.delete(listener);
  }

  async dismissDamage(): Promise<void> {
    await this.vault.files.remove(DAMAGE_NOTE);
    this.store.setState({ damaged: false });
  }

  private async startHost(): Promise<ShareHost> {
    // Boxes follow an edited page into another document only if they are loaded when it happens.
    await bestEffort(this.blackOuts.load());
    const { files } = this.vault;
    const noted = (await files.list('')).includes(DAMAGE_NOTE);
    const links = new SealedLinkStore(files, vaultDocuments(this.vault));
    const { cryptography, clock, connect } = this.adapters;
    const host = await startShareHost({ store: links, pages: this.pages, cryptography, clock, connect });

    this.follow(host);
    const foundDamage = links.damagedIds.length > 0;
    await bestEffort(host.followDocuments());
    if (foundDamage) await bestEffort(this.noteDamage(links));

    const damaged = noted || foundDamage;
    this.store.setState({ ...host.state.getState(), status: 'ready', failure: null, damaged });
    if (damaged) this.emit({ type: 'damaged' });
    return host;
  }

  private follow(host: ShareHost): void {
    host.state.subscribe((state) => this.store.setState(state));
    host.onEvent((event) => this.emit(event));
    host.setOwnName(this.vault.preferences.settings.displayName);
    // If the disk refuses these, the shares have still ended in memory, and end again at the next start.
    this.vault.preferences.store.subscribe(({ settings: { displayName } }, before) => {
      const isOpen = this.vault.store.getState().status === 'ready';
      if (isOpen && displayName !== before.settings.displayName) host.setOwnName(displayName);
    });
    this.vault.store.subscribe(({ status, documents }, before) => {
      const isEdit = this.editsUnderWay > 0 && documents.length >= before.documents.length;
      if (status === 'ready' && documents !== before.documents && !isEdit)
        void bestEffort(host.followDocuments());
      // An open vault closes only to be erased.
      if (status !== 'ready' && before.status === 'ready') {
        this.store.setState({ damaged: false });
        void bestEffort(host.eraseAll());
      }
    });
  }

  /** The damaged records go last, so that a kill half way cannot lose the news. */
  private async noteDamage(links: SealedLinkStore): Promise<void> {
    await bestEffort(this.vault.files.write(DAMAGE_NOTE, Uint8Array.of(1)));
    for (const id of links.damagedIds) await links.remove(id);
  }

  private emit(event: SharingEvent): void {
    for (const listener of this.listeners) listener(event);
  }
}
