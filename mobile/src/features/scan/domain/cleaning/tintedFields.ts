import { hasWriting, type Backdrop } from './backdrop';
import { CHANNELS, copyOf, lumaOf, quantile, type Channel, type ColourGrid } from './grid';
import { sampleOf, type Region } from './regions';

/** A part that is `lighter` times the field's usual tone is a mark on it, and not light. */
const FIELD = { minShare: 0.1, minLuma: 0.8, minWriting: 0.05, lighter: 1.03 };

/** A large pale field with writing on it, as on a certificate, shows the light once its own tint is divided out. */
export function addTintedFields(
  backdrop: Backdrop,
  regions: Region[],
  mask: Uint8Array,
  around: ColourGrid,
): ColourGrid | null {
  let untinted: ColourGrid | null = null;
  for (const { cells } of regions) {
    if (cells.length < FIELD.minShare * mask.length) continue;
    const sample = sampleOf(cells);
    if (sample.filter((cell) => mask[cell]).length > sample.length / 2) continue;
    if (sample.filter((cell) => hasWriting(backdrop, cell)).length < FIELD.minWriting * sample.length)
      continue;
    const tintOf = (channel: Channel) =>
      quantile(
        sample.map((cell) => (backdrop[channel][cell] ?? 0) / (around[channel][cell] ?? 1)),
        0.5,
      );
    if (lumaOf(tintOf('red'), tintOf('green'), tintOf('blue')) < FIELD.minLuma) continue;
    untinted ??= copyOf(backdrop);
    for (const channel of CHANNELS) {
      const [plane, tint] = [untinted[channel], tintOf(channel)];
      for (const cell of cells) plane[cell] = (plane[cell] ?? 0) / tint;
    }
    for (const cell of cells) {
      if ((untinted.green[cell] ?? 0) < FIELD.lighter * (around.green[cell] ?? 0)) mask[cell] = 1;
    }
  }
  return untinted;
}
