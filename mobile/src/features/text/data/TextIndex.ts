import { Mutex } from 'async-mutex';
import { createStore } from 'zustand/vanilla';
import { allPageIds, type Vault } from '@/features/vault';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { ignoreCode } from '@/infrastructure/errors/ignoreCode';
import { pacer } from '@/infrastructure/imaging/pacing';
import { Segment, SEGMENT_PAGES } from '../domain/search/Segment';
import { pageTerms } from '../domain/search/terms';
import { pageTextsOf } from './PageTexts';

const FOLDER = 'search';
/** Starts a file's name. Raise it when terms or segments change: other files are dropped, and their pages taken in again. */
const FORMAT = '1-';
/** While nobody searches, new pages wait until they are this many, so that a segment is not written for each. */
const PAGES_AT_ONCE = 32;

/** The terms of every page in a document or in the bin, in sealed files that can always be made again from the pages. */
export class TextIndex {
  /** No segments until they are loaded. */
  readonly store = createStore<{ segments?: Segment[] }>(() => ({}));
  private readonly turn = new Mutex();
  private files?: Map<string, Segment>;
  /** Pages that were asked for their text and had none yet. */
  private readonly unread = new Set<string>();
  private readonly newlyRead = new Set<string>();
  private searchers = 0;
  private isDue = false;

  constructor(private readonly vault: Vault) {
    pageTextsOf(vault).onRead((pageId) => {
      this.unread.delete(pageId);
      this.newlyRead.add(pageId);
    });
  }

  /** Follows the vault until the function returned is called. */
  follow(): () => void {
    const stops = [
      pageTextsOf(this.vault).onRead(() => this.updateSoon()),
      this.vault.store.subscribe((now, before) => {
        if (now.documents !== before.documents || now.bin !== before.bin) this.updateSoon();
      }),
    ];
    return () => stops.forEach((stop) => stop());
  }

  /** Lets no page wait, until the function returned is called. */
  beginSearch(): () => void {
    this.searchers++;
    this.updateSoon();
    return () => void this.searchers--;
  }

  /** Drops the pages that are gone, and takes in those that were read if they are at least `least`. */
  update(least = 1): Promise<void> {
    return this.turn.runExclusive(() => this.catchUp(least));
  }

  private updateSoon(): void {
    if (this.isDue) return;
    this.isDue = true;
    void bestEffort(
      this.turn.runExclusive(() => {
        this.isDue = false;
        return this.catchUp(this.searchers > 0 ? 1 : PAGES_AT_ONCE);
      }),
    );
  }

  private async catchUp(least: number): Promise<void> {
    if (this.vault.store.getState().status !== 'ready') return;
    const files = this.files ?? (await this.load());
    const held = new Set(allPageIds(this.vault.store.getState()));
    const readAgain = new Set(this.newlyRead);
    this.newlyRead.clear();
    const stays = (pageId: string) => held.has(pageId) && !readAgain.has(pageId);

    for (const [name, segment] of [...files])
      if (!segment.pageIds.every(stays))
        await this.replace(name, await segment.changed(stays, new Map(), pacer()));

    for (const { pageIds } of files.values()) for (const pageId of pageIds) held.delete(pageId);
    const waiting = [...held].filter((pageId) => !this.unread.has(pageId));
    if (waiting.length >= least) await this.takeIn(waiting, files);
  }

  private async takeIn(waiting: string[], files: Map<string, Segment>): Promise<void> {
    const pause = pacer();
    while (waiting.length > 0) {
      const [name, segment] = [...files].find(([, { pageIds }]) => pageIds.length < SEGMENT_PAGES) ?? [
        FORMAT + this.vault.newId(),
        Segment.EMPTY,
      ];
      const added = new Map<string, string[]>();
      for (const pageId of waiting.splice(0, SEGMENT_PAGES - segment.pageIds.length)) {
        // Before asking, so that a page that is read meanwhile is not left out.
        this.unread.add(pageId);
        const plain = await pageTextsOf(this.vault).plain(pageId);
        if (plain === null) continue;
        this.unread.delete(pageId);
        added.set(pageId, pageTerms(plain));
        await pause();
      }
      if (added.size > 0) await this.replace(name, await segment.changed(() => true, added, pause));
    }
  }

  private async load(): Promise<Map<string, Segment>> {
    const files = new Map<string, Segment>();
    const pause = pacer();
    for (const name of await this.vault.files.list(FOLDER)) {
      const path = `${FOLDER}/${name}`;
      const bytes =
        name.startsWith(FORMAT) && (await this.vault.files.read(path).catch(ignoreCode('fileDamaged')));
      if (bytes) files.set(name, Segment.decode(bytes));
      else await this.vault.files.remove(path);
      await pause();
    }
    this.files = files;
    this.publish();
    return files;
  }

  /** The old file goes first, so that a full disk keeps no word of a deleted page. Search works without the new one. */
  private async replace(name: string, segment: Segment): Promise<void> {
    const path = `${FOLDER}/${name}`;
    await this.vault.files.remove(path);
    if (segment.pageIds.length === 0) this.files?.delete(name);
    else {
      this.files?.set(name, segment);
      await bestEffort(this.vault.files.write(path, segment.encode()));
    }
    this.publish();
  }

  private publish(): void {
    this.store.setState({ segments: [...(this.files?.values() ?? [])] });
  }
}

const ofVaults = new WeakMap<Vault, TextIndex>();

export function textIndexOf(vault: Vault): TextIndex {
  const index = ofVaults.get(vault) ?? new TextIndex(vault);
  ofVaults.set(vault, index);
  return index;
}
