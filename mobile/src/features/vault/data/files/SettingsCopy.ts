import type { SealedFiles } from '@/infrastructure/storage/SealedFiles';
import { SealedRecord } from '@/infrastructure/storage/SealedRecord';
import { settingsSchema, type Settings } from '../../domain/preferences';

/** The settings, stored once more outside the index, so that damage to the index cannot turn off the app lock. */
export class SettingsCopy {
  private readonly record: SealedRecord<Settings>;
  private stored: Settings | null = null;

  constructor(files: SealedFiles) {
    this.record = new SealedRecord(files, 'settings', {
      version: 1,
      schema: settingsSchema,
      previous: 'remove',
    });
  }

  async load(): Promise<Settings | null> {
    const loaded = await this.record.load();
    this.stored = loaded.status === 'loaded' ? loaded.value : null;
    return this.stored;
  }

  /** Writes nothing when it holds these already. */
  async save(settings: Settings): Promise<void> {
    if (JSON.stringify(settings) === JSON.stringify(this.stored)) return;
    this.stored = null;
    await this.record.save(settings);
    this.stored = settings;
  }
}
