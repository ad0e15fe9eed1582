import type { ScanDraft } from '@/features/scan';
import type { Vault } from '@/features/vault';
import { devicePdfEngine } from '@/infrastructure/engine/deviceEngines';
import { Arrivals } from './Arrivals';
import { deviceFileInbox } from './deviceFileInbox';
import { PdfImports } from './PdfImports';

/** By the scan, of which each opening of the vault has its own. */
const opened = new WeakMap<ScanDraft, Arrivals>();

/** It outlives the screens, which Android can start again while files are being chosen. */
export function deviceArrivals(vault: Vault, scan: ScanDraft): Arrivals {
  const arrivals =
    opened.get(scan) ?? new Arrivals(deviceFileInbox, new PdfImports(vault, devicePdfEngine), scan);
  opened.set(scan, arrivals);
  return arrivals;
}
