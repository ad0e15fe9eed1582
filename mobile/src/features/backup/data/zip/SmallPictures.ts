import { concatBytes } from '@noble/hashes/utils.js';
import type { Vault } from '@/features/vault';
import { ignoreCode } from '@/infrastructure/errors/ignoreCode';
import type { PageImages, Picture } from '@/infrastructure/imaging/types';
import type { ListedDocument, Slice } from '../../domain/manifest';

type PageSlices = ListedDocument['smallPictures'][number];

/** Above the most detailed thumbnail. */
const MAX_BYTES = 250_000;

/** Gathers a part's previews and thumbnails into one file, so that a restore need not decode any page. */
export class SmallPictures {
  private readonly jpegs: Uint8Array[] = [];
  private length = 0;

  constructor(
    private readonly vault: Vault,
    private readonly mostBytes: number,
  ) {}

  /** Null when they are damaged, or there is no room for them. */
  async add(pageId: string): Promise<PageSlices> {
    const { pages } = this.vault;
    const read = await Promise.all([pages.read(pageId, 'preview'), pages.read(pageId, 'thumbnail')]).catch(
      ignoreCode('documentDamaged'),
    );
    if (!read || this.length + read[0].jpeg.length + read[1].jpeg.length > this.mostBytes) return null;
    return { preview: this.append(read[0]), thumbnail: this.append(read[1]) };
  }

  toFile(): Uint8Array {
    return concatBytes(...this.jpegs);
  }

  private append({ jpeg, width, height }: Picture): Slice {
    const start = this.length;
    this.jpegs.push(jpeg);
    this.length += jpeg.length;
    return { start, end: this.length, width, height };
  }
}

/** Null when the file does not hold them. */
export function smallPicturesIn(file: Uint8Array | null, page?: PageSlices): Omit<PageImages, 'full'> | null {
  const cut = ({ start, end, ...size }: Slice) =>
    file &&
    start < end &&
    end <= file.length &&
    end - start <= MAX_BYTES && { ...size, jpeg: file.subarray(start, end) };
  const [preview, thumbnail] = page ? [cut(page.preview), cut(page.thumbnail)] : [];
  return preview && thumbnail ? { preview, thumbnail } : null;
}
