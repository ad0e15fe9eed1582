import type { Entitlement } from '@/features/vault';

export const FREE_DOCUMENTS = 20;

/** For new saves and for the bin. The restore of a backup is never blocked. */
export const hasRoom = ({ premium, uploadsUsed }: Entitlement, documents = 1): boolean =>
  premium || uploadsUsed + documents <= FREE_DOCUMENTS;
