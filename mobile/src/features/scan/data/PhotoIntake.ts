import { Mutex } from 'async-mutex';
import type { Vault } from '@/features/vault';
import { AppError, hasCode } from '@/infrastructure/errors/AppError';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import type { PhotoFile } from '@/infrastructure/imaging/types';
import * as drafts from '../domain/draft';
import type { Draft, DraftPage, Placing } from '../domain/draft';
import { pageTotal, type DraftStorage } from './DraftStorage';
import { dimensions } from './PageFinisher';
import type { PhotoInbox } from './PhotoInbox';
import type { PagePipeline } from './pipeline/PagePipeline';

/** Makes pages of a draft from photos, one at a time, and keeps account of those that did not come in. */
export class PhotoIntake {
  private readonly arrivals = new Mutex();
  private isSwept = false;

  constructor(
    private readonly vault: Vault,
    private readonly storage: DraftStorage,
    private readonly pipeline: PagePipeline,
    private readonly inbox: PhotoInbox,
    private readonly onArrival: () => void,
  ) {}

  /** Takes in the photos that were chosen while the system ended the app. */
  async recover({
    ownsPicker,
    choosing,
  }: {
    ownsPicker: boolean;
    choosing: Draft['choosing'];
  }): Promise<void> {
    // Only once: a later opening may come while photos are waiting in the inbox.
    const sweep = !this.isSwept;
    this.isSwept = true;
    if (!ownsPicker) return;
    const photos = await this.inbox.recover({ sweep });
    if (choosing) this.noteChoosing(null);
    await this.add(photos, 'import', choosing ?? {});
  }

  /** Runs `work` after the photos that are coming in, and before any later one. */
  afterArrivals<T>(work: () => Promise<T>): Promise<T> {
    return this.arrivals.runExclusive(work);
  }

  /** Never rejects: a photo that is left out adds its cause to `refusals`. Resolves to whether all came in. */
  async add(photos: PhotoFile[], source: DraftPage['source'], placing: Placing = {}): Promise<boolean> {
    if (photos.length === 0) return true;
    const incoming = photos.map((photo) => ({ id: this.vault.newId(), photo }));
    const names = incoming.map(({ id, photo }) => ({ id, name: photo.name }));
    void bestEffort(this.storage.commit((draft) => ({ ...draft, awaited: [...draft.awaited, ...names] })));
    const outcomes = incoming.map(({ id, photo }) => this.receive(photo, { id, source }, placing));
    return (await Promise.all(outcomes)).every(Boolean);
  }

  /** Asks the owner for photos. Resolves as `add` does, and to false if none was chosen. */
  async importPhotos(placing: Placing = {}): Promise<boolean> {
    const most = placing.replacing ? 1 : this.checkRoom();
    this.noteChoosing(placing);
    const photos = await this.inbox.choose(most).finally(() => this.noteChoosing(null));
    return photos.length > 0 && this.add(photos, 'import', placing);
  }

  /** How many more pages fit. Throws if none does. */
  checkRoom(): number {
    const state = this.storage.store.getState();
    const room = drafts.mostPages(state) - pageTotal(state);
    if (room <= 0)
      throw new AppError(state.editing ? 'documentPageCount' : 'scanFull', { most: drafts.mostPages(state) });
    return room;
  }

  async dismissRefusals(): Promise<void> {
    this.storage.store.setState({ refusals: [] });
    await this.stopAwaiting((id) => !this.storage.store.getState().arriving.includes(id));
  }

  private receive(
    photo: PhotoFile,
    page: Pick<DraftPage, 'id' | 'source'>,
    placing: Placing,
  ): Promise<boolean> {
    const { setState } = this.storage.store;
    if (!placing.replacing) setState(({ arriving }) => ({ arriving: [...arriving, page.id] }));
    return this.arrivals.runExclusive(async () => {
      try {
        await this.takeIn(photo, page, placing);
        return true;
      } catch (cause) {
        const full = hasCode(cause, 'storageFull');
        const refusal = full ? new AppError('noRoomForPhoto', { name: photo.name }, { cause }) : cause;
        await this.stopAwaiting((id) => id === page.id);
        setState(({ refusals }) => ({ refusals: [...refusals, refusal] }));
        return false;
      } finally {
        setState(({ arriving }) => ({ arriving: arriving.filter((id) => id !== page.id) }));
        this.onArrival();
        await bestEffort(this.inbox.release(photo));
      }
    });
  }

  private async takeIn(photo: PhotoFile, page: Pick<DraftPage, 'id' | 'source'>, placing: Placing) {
    const draft = await this.storage.latest();
    const most = drafts.mostPages(draft);
    if (draft.pages.length >= most && !drafts.findDraftPage(draft, placing.replacing)) {
      throw new AppError('photoPastLimit', { name: photo.name, most });
    }
    const capture = await this.pipeline.takeIn(photo);
    const captured = { original: dimensions(capture.original), screen: dimensions(capture.screen) };
    const { defaultFilter } = this.vault.preferences.settings;
    await this.vault.drafts.adding(async (files) => {
      const photoId = await files.addPhoto(capture);
      await this.storage.commit((latest) =>
        drafts.putPage(latest, { ...page, photoId, captured }, { ...placing, defaultFilter }),
      );
    });
  }

  /** Not waited for: a browser opens its picker only straight after a tap. */
  private noteChoosing(choosing: Placing | null): void {
    void bestEffort(this.storage.commit((draft) => ({ ...draft, choosing })));
  }

  private stopAwaiting(isOver: (id: string) => boolean): Promise<boolean> {
    return bestEffort(this.storage.commit((draft) => drafts.stopAwaiting(draft, isOver)));
  }
}
