import type { TextLanguage, Turn } from '@pdf-scanner-vault/engine';
import { Alarm, type Clock } from '@pdf-scanner-vault/protocol';
import { createStore } from 'zustand/vanilla';
import { newestFirst, type Document, type Vault } from '@/features/vault';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { hasCode } from '@/infrastructure/errors/AppError';
import { pacer } from '@/infrastructure/imaging/pacing';
import { readingLanguages } from '../domain/languages';
import { PageReader, type ReadingEngines } from './PageReader';

/** Keeps the saved pages out of the app's start. */
export const START_DELAY_MS = 3000;
export const RETRY_MS = 120_000;
/** A web view that the system put to sleep looks like a page that hangs, so one failure proves nothing. */
const TRIES = 2;

/** A scan or an edit, as reading sees it. */
export interface DraftToRead {
  store: { subscribe(listener: () => void): () => void };
  /** Whether photos are coming in or a save is under way. */
  readonly isBusy: boolean;
  newPages(): { pageId: string; mayBeTurned: boolean }[];
  turnUpright(pageId: string, turn: Turn): Promise<void>;
}

export interface ReadingProgress {
  /** Of the documents' pages. Null until they have been counted, and while reading is off. */
  pages: { total: number; waiting: number; failed: number } | null;
  /** Why nothing can be read for now. */
  obstacle: 'engineUnavailable' | 'storageFull' | null;
}

interface Options {
  engines: ReadingEngines;
  drafts: DraftToRead[];
  clock: Clock;
  locale: string;
}

/**
 * Turns the drafts' pages upright, then reads them, then the documents' pages, newest first. It works on one at a time,
 * and leaves it for anything more urgent. A page's stored text is the only record, so a kill loses one page's work.
 */
export class BackgroundReading {
  readonly store = createStore<ReadingProgress>(() => ({ pages: null, obstacle: null }));
  private readonly reader: PageReader;
  private readonly startDelay: Alarm;
  private readonly retry: Alarm;
  private languages: TextLanguage[] = [];
  /** What is known of each page in these languages. */
  private readonly pages = new Map<string, 'read' | 'waiting' | 'failed'>();
  private readonly failures = new Map<string, number>();
  /** By page: the turn that it still needs. */
  private readonly turns = new Map<string, Turn>();
  private saved: { of?: Document[]; pageIds: string[] } = { pageIds: [] };
  private readonly holds = new Set<'stopped' | 'away' | 'starting' | 'touched' | 'obstacle'>(['stopped']);
  private working: Promise<void> | null = null;
  private isWoken = false;
  private readonly pause = pacer();

  constructor(
    private readonly vault: Vault,
    private readonly options: Options,
  ) {
    this.reader = new PageReader(vault, options.engines);
    this.startDelay = new Alarm(options.clock);
    this.retry = new Alarm(options.clock);
  }

  /** Works until the function returned is called. */
  start(): () => void {
    const stores = [this.vault, this.vault.preferences, ...this.options.drafts].map(({ store }) => store);
    const stops = stores.map((store) => store.subscribe(() => this.wake()));
    this.hold('starting', true);
    this.startDelay.set(START_DELAY_MS, () => this.hold('starting', false));
    this.hold('stopped', false);
    return () => {
      for (const stop of stops) stop();
      this.startDelay.clear();
      this.retry.clear();
      this.hold('stopped', true);
      this.options.engines.text.stop();
    };
  }

  /** Nothing is read while the app is `away`, and no page turns while the screen is `touched`. */
  set(condition: 'away' | 'touched', holds: boolean): void {
    this.hold(condition, holds);
  }

  /** Resolves once there is nothing that it can do. */
  async settled(): Promise<void> {
    while (this.working) await this.working;
  }

  private hold(reason: Parameters<typeof this.holds.add>[0], holds: boolean): void {
    if (holds) this.holds.add(reason);
    else if (this.holds.delete(reason)) this.wake();
  }

  private wake(): void {
    this.isWoken = true;
    this.working ??= this.work().finally(() => (this.working = null));
  }

  private async work(): Promise<void> {
    while (this.isWoken) {
      await this.pause();
      this.isWoken = false;
      if (await this.step()) this.isWoken = true;
    }
  }

  /** Resolves to false when there was nothing to do. */
  private async step(): Promise<boolean> {
    this.followSettings();
    this.showProgress();
    if (!this.mayWork()) return false;
    this.applyTurns();
    const unjudged = this.unjudgedPage();
    if (unjudged) return this.attempt(unjudged, () => this.judge(unjudged));
    const inDraft = this.waitingDraftPage();
    if (inDraft) return this.attempt(inDraft, () => this.read(inDraft, () => this.isInDraftOrSaved(inDraft)));
    if (this.holds.has('starting')) return false;
    if (await this.count()) return true;
    const saved = this.savedPageIds().find((pageId) => this.pages.get(pageId) === 'waiting');
    return saved !== undefined && this.attempt(saved, () => this.read(saved, () => !this.waitingDraftPage()));
  }

  private mayWork(): boolean {
    const { status } = this.vault.store.getState();
    const { settings } = this.vault.preferences;
    const isHeld = this.holds.has('stopped') || this.holds.has('away') || this.holds.has('obstacle');
    return (
      status === 'ready' && settings.readsText && !isHeld && !this.options.drafts.some(({ isBusy }) => isBusy)
    );
  }

  private followSettings(): void {
    const languages = readingLanguages(this.vault.preferences.settings.textLanguages, this.options.locale);
    if (languages.join() !== this.languages.join()) this.pages.clear();
    this.languages = languages;
  }

  private draftPages() {
    return this.options.drafts.flatMap((draft) => draft.newPages().map((page) => ({ ...page, draft })));
  }

  private unjudgedPage(): string | undefined {
    return this.draftPages().find(
      ({ pageId, mayBeTurned }) =>
        mayBeTurned && !this.turns.has(pageId) && this.pages.get(pageId) !== 'failed',
    )?.pageId;
  }

  private waitingDraftPage(): string | undefined {
    return this.draftPages().find(({ pageId }) => (this.pages.get(pageId) ?? 'waiting') === 'waiting')
      ?.pageId;
  }

  private isInDraftOrSaved(pageId: string): boolean {
    return this.draftPages().some((page) => page.pageId === pageId) || this.savedPageIds().includes(pageId);
  }

  private savedPageIds(): string[] {
    const { documents } = this.vault.store.getState();
    if (this.saved.of !== documents) {
      this.saved = { of: documents, pageIds: newestFirst(documents).flatMap(({ pageIds }) => pageIds) };
    }
    return this.saved.pageIds;
  }

  private async judge(pageId: string): Promise<void> {
    this.turns.set(pageId, await this.reader.uprightTurn(pageId, this.languages));
  }

  private applyTurns(): void {
    if (this.holds.has('touched')) return;
    for (const { pageId, draft } of this.draftPages()) {
      const turn = this.turns.get(pageId);
      if (!turn) continue;
      this.turns.set(pageId, 0);
      void bestEffort(draft.turnUpright(pageId, turn));
    }
  }

  private async read(pageId: string, isStillFirst: () => boolean): Promise<void> {
    const { languages } = this;
    const isWanted = () => {
      if (this.mayWork()) this.applyTurns();
      return this.mayWork() && !this.unjudgedPage() && isStillFirst();
    };
    if (
      (await this.reader.isRead(pageId, languages)) ||
      (await this.reader.read(pageId, languages, isWanted))
    ) {
      this.pages.set(pageId, 'read');
    }
  }

  /** Finds out which saved pages have their text. Resolves to false when that was known. */
  private async count(): Promise<boolean> {
    const unknown = this.savedPageIds().filter((pageId) => !this.pages.has(pageId));
    for (const pageId of unknown) {
      const isRead = await this.reader.isRead(pageId, this.languages).catch(() => false);
      this.pages.set(pageId, isRead ? 'read' : 'waiting');
      await this.pause();
      if (!this.mayWork() || this.waitingDraftPage()) break;
    }
    return unknown.length > 0;
  }

  private async attempt(pageId: string, task: () => Promise<void>): Promise<true> {
    try {
      await task();
      this.store.setState({ obstacle: null });
    } catch (error) {
      if (hasCode(error, 'engineUnavailable')) this.waitOut('engineUnavailable');
      else if (hasCode(error, 'storageFull')) this.waitOut('storageFull');
      else {
        const failures = (this.failures.get(pageId) ?? 0) + 1;
        this.failures.set(pageId, failures);
        if (failures >= TRIES) this.pages.set(pageId, 'failed');
      }
    }
    return true;
  }

  private waitOut(obstacle: ReadingProgress['obstacle']): void {
    if (this.holds.has('stopped') || this.holds.has('away')) return;
    this.store.setState({ obstacle });
    this.hold('obstacle', true);
    this.retry.set(RETRY_MS, () => this.hold('obstacle', false));
  }

  private showProgress(): void {
    const counts = { read: 0, waiting: 0, failed: 0, unknown: 0 };
    for (const pageId of this.savedPageIds()) counts[this.pages.get(pageId) ?? 'unknown']++;
    const { readsText } = this.vault.preferences.settings;
    const isCounted = counts.unknown === 0 || this.store.getState().pages !== null;
    const total = this.savedPageIds().length;
    const pages = { total, waiting: counts.waiting + counts.unknown, failed: counts.failed };
    const shown = readsText && isCounted ? pages : null;
    if (JSON.stringify(shown) !== JSON.stringify(this.store.getState().pages))
      this.store.setState({ pages: shown });
  }
}
