import type { Cryptography } from '@pdf-scanner-vault/protocol';
import { Mutex } from 'async-mutex';
import { z } from 'zod';
import { createStore } from 'zustand/vanilla';
import type { SealedFiles } from '@/infrastructure/storage/SealedFiles';
import { SealedRecord } from '@/infrastructure/storage/SealedRecord';
import type { Dismissal } from '../domain/coverage';
import { codeOf, SECRET_BYTES } from '../domain/recoveryCode';

const MOST_LEARNED_CODES = 10;

const codeSchema = z.object({
  text: z.string(),
  /** `restored`: it opened the backup that this vault began from, and the owner has yet to choose to go on with it. */
  state: z.enum(['new', 'restored', 'kept']),
});

const schema = z.object({
  codes: z.object({ own: codeSchema.optional(), partner: codeSchema.optional() }),
  /** Other codes that this phone has had or been given, newest first. */
  learnedCodes: z.array(z.string()),
  partnerCollectionIds: z.array(z.string()),
  /** The last backup of the whole vault that is known to be saved, and the revisions in it. */
  saved: z.object({ createdAt: z.number(), marks: z.array(z.string()) }).nullable(),
  dismissal: z.object({ at: z.number(), count: z.int() }).nullable(),
});

export type BackupState = z.infer<typeof schema>;
export type RecoveryCode = z.infer<typeof codeSchema>;
export type CodeUse = keyof BackupState['codes'];
type Saved = NonNullable<BackupState['saved']>;

const EMPTY: BackupState = {
  codes: {},
  learnedCodes: [],
  partnerCollectionIds: [],
  saved: null,
  dismissal: null,
};

const learning = ({ learnedCodes }: BackupState, code?: string) =>
  [...new Set(code ? [code, ...learnedCodes] : learnedCodes)].slice(0, MOST_LEARNED_CODES);

/** The recovery codes, and what is backed up. If its record is lost, nothing counts as backed up. */
export class BackupLog {
  /** Null until it has loaded. */
  readonly store = createStore<{ state: BackupState | null }>(() => ({ state: null }));
  private readonly record: SealedRecord<BackupState>;
  private readonly mutex = new Mutex();

  constructor(
    files: SealedFiles,
    private readonly cryptography: Cryptography,
  ) {
    this.record = new SealedRecord(files, 'backup', { version: 1, schema, previous: 'keep' });
  }

  load(): Promise<BackupState> {
    return this.change(() => null);
  }

  /** Made the first time that it is asked for. */
  async code(use: CodeUse): Promise<RecoveryCode> {
    return (await this.load()).codes[use] ?? this.renewCode(use);
  }

  /** Backups under the old code no longer count, since the owner has lost it or distrusts it. */
  async renewCode(use: CodeUse): Promise<RecoveryCode> {
    const code: RecoveryCode = { text: codeOf(this.cryptography.randomBytes(SECRET_BYTES)), state: 'new' };
    await this.change((state) => ({
      codes: { ...state.codes, [use]: code },
      learnedCodes: learning(state, state.codes[use]?.text),
      saved: use === 'own' ? null : state.saved,
    }));
    return code;
  }

  async confirmKept(use: CodeUse, text: string): Promise<void> {
    await this.change(({ codes }) => ({ codes: { ...codes, [use]: { text, state: 'kept' } } }));
  }

  async knownCodes(): Promise<string[]> {
    const { codes, learnedCodes } = await this.load();
    return [...Object.values(codes).map(({ text }) => text), ...learnedCodes];
  }

  async noteSaved({ createdAt, marks }: Saved): Promise<void> {
    await this.change(() => ({ saved: { createdAt, marks }, dismissal: null }));
  }

  /** `wholeVault` is given when a new phone was filled from a sound backup of everything, which then is its backup. */
  async noteRestored(code: string, wholeVault?: Saved): Promise<void> {
    await this.change((state) => ({
      learnedCodes: learning(state, code),
      ...(wholeVault &&
        !state.codes.own && {
          codes: { ...state.codes, own: { text: code, state: 'restored' } },
          saved: wholeVault,
        }),
    }));
  }

  async choosePartnerCollections(partnerCollectionIds: string[]): Promise<void> {
    await this.change(() => ({ partnerCollectionIds }));
  }

  async dismissReminder(dismissal: Dismissal): Promise<void> {
    await this.change(() => ({ dismissal }));
  }

  private change(rule: (state: BackupState) => Partial<BackupState> | null): Promise<BackupState> {
    return this.mutex.runExclusive(async () => {
      const before = this.store.getState().state ?? (await this.read());
      const change = rule(before);
      const state = change ? { ...before, ...change } : before;
      if (change) await this.record.save(state);
      this.store.setState({ state });
      return state;
    });
  }

  private async read(): Promise<BackupState> {
    const stored = await this.record.load();
    return stored.status === 'loaded' ? stored.value : EMPTY;
  }
}
