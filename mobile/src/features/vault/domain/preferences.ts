import { z } from 'zod';
import { CLEANING_FILTERS } from '@/infrastructure/imaging/filters';

// Stored in the index, beside the documents. A field added later must be optional or have a default.

export const entitlementSchema = z.object({
  premium: z.boolean(),
  /** The number of documents in the vault, which keeps it up to date. */
  uploadsUsed: z.int(),
  periodStart: z.number(),
});

const order = z.enum(['date', 'name', 'expiry']);

export const settingsSchema = z.object({
  deviceId: z.string().min(1),
  lockEnabled: z.boolean().default(false),
  /** Empty when no PIN is set. */
  lockPinHash: z.string().default(''),
  /** Whether the phone's own unlock may replace a forgotten PIN. */
  lockPinResettable: z.boolean().default(false),
  defaultFilter: z.enum(CLEANING_FILTERS).default('colour'),
  /** Null follows the phone. */
  language: z.string().nullable().default(null),
  theme: z.enum(['system', 'light', 'dark']).default('system'),
  /** Null means the address that the app was built with. */
  relayUrl: z.string().nullable().default(null),
  keepAwake: z.boolean().default(false),
  displayName: z.string().default(''),
  /** By list: a collection's or a folder's id, or the name of one of the others. */
  sorting: z.record(z.string(), order).default({}),
  readsText: z.boolean().default(true),
  /** Null means the phone's language and English. */
  textLanguages: z.array(z.string()).nullable().default(null),
  onboardingDone: z.boolean().default(false),
  lastExportAt: z.number().nullable().default(null),
});

export type Entitlement = z.infer<typeof entitlementSchema>;
export type Settings = z.infer<typeof settingsSchema>;
export type Order = z.infer<typeof order>;
