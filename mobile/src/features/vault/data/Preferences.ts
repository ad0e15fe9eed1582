import type { StoreApi } from 'zustand/vanilla';
import { entitlementSchema, settingsSchema, type Entitlement, type Settings } from '../domain/preferences';
import type { PreferenceState, VaultStorage } from './VaultStorage';

/** The app's settings and its Premium status. They share the index's file with the documents, and nothing else. */
export class Preferences {
  readonly store: Omit<StoreApi<PreferenceState>, 'setState'>;

  constructor(private readonly storage: VaultStorage) {
    this.store = storage.preferences;
  }

  get settings(): Settings {
    return this.store.getState().settings;
  }

  get entitlement(): Entitlement {
    return this.store.getState().entitlement;
  }

  async update(change: Partial<Settings>): Promise<void> {
    await this.storage.writer.commit(({ settings }) => ({
      settings: settingsSchema.parse({ ...settings, ...change }),
    }));
  }

  async updateEntitlement(change: Partial<Omit<Entitlement, 'uploadsUsed'>>): Promise<void> {
    await this.storage.writer.commit(({ entitlement }) => ({
      entitlement: entitlementSchema.parse({ ...entitlement, ...change }),
    }));
  }
}
