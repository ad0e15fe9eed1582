import { printPages } from '@/infrastructure/pdf/printPages';
import type { Document } from '../domain/model';
import type { Vault } from './Vault';

export const printDocument = (vault: Vault, { id, name, pageCount }: Document): Promise<void> =>
  printPages(name, pageCount, (index) => vault.readPage(id, index));
