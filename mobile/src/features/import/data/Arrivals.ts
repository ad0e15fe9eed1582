import { createStore } from 'zustand/vanilla';
import type { ScanDraft } from '@/features/scan';
import { seemsPicture } from '../domain/files';
import type { FileInbox, IncomingFile } from './FileInbox';
import { isPdf } from './openPdf';
import type { PdfImports } from './PdfImports';

type Where = { collectionId?: string; folderId?: string };

export interface Arrival {
  /** Where the owner was when they asked for the files. */
  place?: Where;
  hasPictures: boolean;
  hasOthers: boolean;
}

/** Hands pictures to the scan and all other files to the PDF import. It needs no screen, so it works behind the lock. */
export class Arrivals {
  /** Set until the screens have shown it. */
  readonly unseen = createStore<Arrival | null>(() => null);

  constructor(
    private readonly inbox: FileInbox,
    readonly pdfs: PdfImports,
    private readonly scan: Pick<ScanDraft, 'add' | 'importPhotos' | 'store'>,
  ) {}

  watch(): () => void {
    return this.inbox.watch((files) => void this.take(files));
  }

  async choosePhotos(place?: Where): Promise<void> {
    // The editor opens with the first photo, and does not wait for all of them.
    const stop = this.scan.store.subscribe(({ arriving }) => {
      if (arriving.length === 0) return;
      stop();
      this.unseen.setState({ place, hasPictures: true, hasOthers: false }, true);
    });
    await this.scan.importPhotos().finally(stop);
  }

  async chooseFiles(place?: Where): Promise<void> {
    // The engine starts while the owner looks for the file.
    this.pdfs.warmUp();
    await this.take(await this.inbox.choose(), place);
  }

  private async take(files: IncomingFile[], place?: Where): Promise<void> {
    if (files.length === 0) return;
    const pictures: IncomingFile[] = [];
    for (const file of files) {
      if (file.size > 0 && seemsPicture(file) && !(await isPdf(file).catch(() => false))) pictures.push(file);
    }
    const others = files.filter((file) => !pictures.includes(file));
    void this.pdfs.add(others);
    void this.scan
      .add(
        pictures.map(({ uri, name }) => ({ uri, name })),
        'import',
      )
      .then(() => pictures.forEach((picture) => picture.release()));
    this.unseen.setState({ place, hasPictures: pictures.length > 0, hasOthers: others.length > 0 }, true);
  }
}
