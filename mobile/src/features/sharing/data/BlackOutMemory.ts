import { chosenPageSchema, type ChosenPage } from '@pdf-scanner-vault/protocol';
import { z } from 'zod';
import { createStore } from 'zustand/vanilla';
import type { Vault, VaultState } from '@/features/vault';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { SealedRecord } from '@/infrastructure/storage/SealedRecord';
import { rememberedAfter } from '../domain/rememberedPages';

const FOLDER = 'black-outs';
const FORMAT = { version: 1, schema: z.array(z.unknown().pipe(chosenPageSchema)), previous: 'keep' } as const;

/** Those in the bin can come back. */
const documentsIn = ({ documents, bin }: VaultState) => [
  ...documents,
  ...bin.map(({ document }) => document),
];

/** The boxes last drawn on each page, to be offered the next time it is shared. No share depends on them. */
export class BlackOutMemory {
  /** `pages` is null until it is loaded. */
  readonly store = createStore<{ pages: ChosenPage[] | null }>(() => ({ pages: null }));
  private loading: Promise<SealedRecord<ChosenPage[]>> | null = null;

  constructor(private readonly vault: Vault) {
    vault.store.subscribe((state, before) => this.follow(state, before));
  }

  /** After a failure, calling it again tries again. */
  async load(): Promise<ChosenPage[]> {
    await this.record();
    return this.pages;
  }

  /** The boxes count for this run even if the disk refuses them. */
  async remember(pages: ChosenPage[]): Promise<void> {
    const record = await this.record();
    const others = this.pages.filter((page) => !pages.some(({ pageId }) => pageId === page.pageId));
    await this.keep(record, rememberedAfter([...others, ...pages], documentsIn(this.vault.store.getState())));
  }

  private get pages(): ChosenPage[] {
    return this.store.getState().pages ?? [];
  }

  private record(): Promise<SealedRecord<ChosenPage[]>> {
    this.loading ??= this.open().catch((failure: unknown) => {
      this.loading = null;
      throw failure;
    });
    return this.loading;
  }

  private async open(): Promise<SealedRecord<ChosenPage[]>> {
    const record = new SealedRecord(this.vault.files, FOLDER, FORMAT);
    const loaded = await record.load();
    const stored = loaded.status === 'loaded' ? loaded.value : [];
    const pages = rememberedAfter(stored, documentsIn(this.vault.store.getState()));
    await bestEffort(this.keep(record, pages, stored));
    return record;
  }

  private follow(state: VaultState, before: VaultState): void {
    if (state.status !== 'ready') {
      this.loading = null;
      this.store.setState({ pages: null });
    } else if (this.pages.length > 0 && (state.documents !== before.documents || state.bin !== before.bin)) {
      const [earlier, known] = [this.pages, new Set(documentsIn(before).map(({ id }) => id))];
      const pages = rememberedAfter(earlier, documentsIn(state), (id) => !known.has(id));
      // At once, so that no screen offers an edited page as if it had nothing to hide.
      this.store.setState({ pages });
      void bestEffort(this.record().then((record) => this.keep(record, this.pages, earlier)));
    }
  }

  private async keep(record: SealedRecord<ChosenPage[]>, pages: ChosenPage[], stored?: ChosenPage[]) {
    this.store.setState({ pages });
    if (JSON.stringify(pages) === JSON.stringify(stored)) return;
    await (pages.length > 0 ? record.save(pages) : record.remove());
  }
}
