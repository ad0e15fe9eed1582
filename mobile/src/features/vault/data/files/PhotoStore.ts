import { ignoreCode } from '@/infrastructure/errors/ignoreCode';
import type { Capture } from '@/infrastructure/imaging/types';
import type { SealedFiles } from '@/infrastructure/storage/SealedFiles';

const PHOTOS_FOLDER = 'photos';
/** The photos of a format 1 draft stay where they are, so that it opens on a full disk too. */
const FIRST_RELEASE = { folder: 'draft/pages', mark: 'draft_' };

export const firstReleasePhotoId = (folder: string): string =>
  FIRST_RELEASE.mark + folder.slice(FIRST_RELEASE.folder.length + 1);

const folderOf = (photoId: string) =>
  photoId.startsWith(FIRST_RELEASE.mark)
    ? `${FIRST_RELEASE.folder}/${photoId.slice(FIRST_RELEASE.mark.length)}`
    : `${PHOTOS_FOLDER}/${photoId}`;

/** The photos that pages are drawn from, as JPEGs. Only the editor reads them: none ever leaves the phone. */
export class PhotoStore {
  constructor(private readonly files: SealedFiles) {}

  /** Null when it is damaged or was dropped. */
  read(photoId: string, copy: keyof Capture): Promise<Uint8Array | null> {
    return this.files.read(`${folderOf(photoId)}/${copy}`).catch(ignoreCode('fileDamaged'));
  }

  async exists(photoId: string): Promise<boolean> {
    const copies = await this.files.list(folderOf(photoId));
    return copies.includes('original') && copies.includes('screen');
  }

  async write(photoId: string, capture: Capture): Promise<void> {
    for (const copy of ['original', 'screen'] as const) {
      await this.files.write(`${folderOf(photoId)}/${copy}`, capture[copy].jpeg);
    }
  }

  remove(photoId: string): Promise<void> {
    return this.files.remove(folderOf(photoId));
  }

  async list(): Promise<string[]> {
    const old = await this.files.list(FIRST_RELEASE.folder);
    return [...(await this.files.list(PHOTOS_FOLDER)), ...old.map((name) => FIRST_RELEASE.mark + name)];
  }

  async size(): Promise<number> {
    return (await this.files.size(PHOTOS_FOLDER)) + (await this.files.size(FIRST_RELEASE.folder));
  }
}
