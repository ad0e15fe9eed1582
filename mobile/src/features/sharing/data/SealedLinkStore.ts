import {
  storedLinkSchema,
  takesAccessAway,
  upgradeStoredLink,
  type FormerDocuments,
  type LinkStore,
  type StoredLink,
} from '@pdf-scanner-vault/protocol';
import { z } from 'zod';
import type { SealedFiles } from '@/infrastructure/storage/SealedFiles';
import { SealedRecord } from '@/infrastructure/storage/SealedRecord';

const FOLDER = 'links';
/** Written after a link's first save. Without it, an unreadable record is a creation that was cut short. */
const WAS_WHOLE = 'whole';

/**
 * One sealed record for each link, so that a PIN try rewrites little and a revoke needs no free space.
 * A power cut can lose a write but not a removal, so older copies stay only while they allow no more.
 */
export class SealedLinkStore implements LinkStore {
  /** The links that the last `load` could not read. They stay on disk until they are removed. */
  damagedIds: string[] = [];
  private readonly records = new Map<string, SealedRecord<StoredLink>>();
  private readonly saved = new Map<string, StoredLink>();
  private readonly marked = new Set<string>();

  constructor(
    private readonly files: SealedFiles,
    private readonly documents: FormerDocuments,
  ) {}

  async load(): Promise<StoredLink[]> {
    const links: StoredLink[] = [];
    this.damagedIds = [];
    for (const id of await this.files.list(FOLDER)) {
      const record = this.recordOf(id);
      const loaded = await record.load();
      if (loaded.status === 'loaded') {
        // A kill in mid-save leaves the generation before, which later damage must not bring back.
        await record.prune();
        this.saved.set(id, loaded.value);
        links.push(loaded.value);
      } else if (loaded.status === 'damaged' && (await this.wasWhole(id))) {
        this.damagedIds.push(id);
      } else {
        await this.remove(id);
      }
    }
    return links;
  }

  async save(link: StoredLink): Promise<void> {
    const [record, before] = [this.recordOf(link.id), this.saved.get(link.id)];
    // Should this fail, what is on disk is not known, and the next save keeps none of it.
    this.saved.delete(link.id);
    await record.save(link);
    if (!before || takesAccessAway(before, link)) await record.prune();
    this.saved.set(link.id, link);
    if (this.marked.has(link.id)) return;
    // The save stands without its mark, and the next one tries again.
    await this.files.write(`${FOLDER}/${link.id}/${WAS_WHOLE}`, Uint8Array.of(1)).then(
      () => this.marked.add(link.id),
      () => undefined,
    );
  }

  async remove(id: string): Promise<void> {
    await this.recordOf(id).remove();
    this.records.delete(id);
    this.saved.delete(id);
    this.marked.delete(id);
  }

  private async wasWhole(id: string): Promise<boolean> {
    return (await this.files.list(`${FOLDER}/${id}`)).includes(WAS_WHOLE);
  }

  private recordOf(id: string): SealedRecord<StoredLink> {
    const record =
      this.records.get(id) ??
      new SealedRecord(this.files, `${FOLDER}/${id}`, {
        version: 2,
        // The protocol's schemas are of zod's small build, to keep the viewer light.
        schema: z
          .unknown()
          .transform((data) => upgradeStoredLink(data, this.documents))
          .pipe(storedLinkSchema),
        previous: 'keep',
      });
    this.records.set(id, record);
    return record;
  }
}
