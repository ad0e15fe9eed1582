import type { SharedPage } from '@pdf-scanner-vault/protocol';
import type { Picture } from '@/infrastructure/imaging/types';

interface Entry {
  page: SharedPage;
  picture: Promise<Picture>;
  /** 0 until it is drawn. */
  bytes: number;
}

/** The pictures used last, up to a number of bytes. All who ask while one is being drawn get that drawing. */
export class PictureCache {
  /** Least recently used first. */
  private readonly entries = new Map<string, Entry>();

  constructor(private readonly maxBytes: number) {}

  /** `look` must tell apart all the pictures of one page. A failure is not kept. */
  get(page: SharedPage, look: unknown, draw: () => Promise<Picture>): Promise<Picture> {
    const key = JSON.stringify([page.pageId, look]);
    const entry = this.entries.get(key) ?? this.start(key, page, draw());
    this.entries.delete(key);
    this.entries.set(key, entry);
    return entry.picture;
  }

  keepOnly(isWanted: (page: SharedPage) => boolean): void {
    for (const [key, { page }] of this.entries) if (!isWanted(page)) this.entries.delete(key);
  }

  private start(key: string, page: SharedPage, picture: Promise<Picture>): Entry {
    const entry = { page, picture, bytes: 0 };
    picture.then(
      ({ jpeg }) => {
        entry.bytes = jpeg.length;
        this.trim();
      },
      () => this.entries.delete(key),
    );
    return entry;
  }

  private trim(): void {
    let excess = [...this.entries.values()].reduce((sum, { bytes }) => sum + bytes, -this.maxBytes);
    for (const [key, { bytes }] of this.entries) {
      if (excess <= 0) return;
      if (bytes > 0) this.entries.delete(key);
      excess -= bytes;
    }
  }
}
