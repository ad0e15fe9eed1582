import type { SkImage } from '@shopify/react-native-skia';
import { Mutex } from 'async-mutex';

import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { pacer } from '@/infrastructure/imaging/pacing';
import { PAGE_QUALITY, pageImagesOf } from '@/infrastructure/imaging/pageImages';
import { ShaderRunner } from '@/infrastructure/imaging/ShaderRunner';
import { shrinkToFit } from '@/infrastructure/imaging/sizes';
import { BLENDED_MIPMAP } from '@/infrastructure/imaging/skiaEnums';
import { sizeOf, withSkia } from '@/infrastructure/imaging/SkiaScope';
import type {
  Capture,
  PageImages,
  PhotoFile,
  PhotoReader,
  Picture,
  Size,
  SkiaApi,
} from '@/infrastructure/imaging/types';

import type { CardPlace } from '../../domain/cardSheet';
import { COLOURLESS_QUALITY } from '../../domain/cleaning/colourless';
import { surveyPage, type PageSurvey } from '../../domain/cleaning/pageSurvey';
import { isCleanScan } from '../../domain/detection/cleanScan';
import { FIND_PAGE_SIDE, findPage } from '../../domain/detection/findPage';
import { findFlaws, type Flaw } from '../../domain/flaws';
import type { PageEdits } from '../../domain/pageEdits';
import { layOut } from '../../domain/pageLayout';
import { turned } from '../../domain/perspective';
import { WHOLE_PHOTO, type Quad } from '../../domain/quad';
import { drawCardSheet } from './drawCardSheet';
import { drawPage, samplePage, type Workbench } from './drawPage';
import { rehearsalPage } from './rehearsalPage';

export interface PipelineAdapters {
  loadSkia: () => Promise<SkiaApi>;
  readPhoto: PhotoReader;
}

export interface Inspection {
  /**
   * `WHOLE_PHOTO` for a scan or a screenshot, which needs no crop. Null when no page was found for sure: keep the
   * whole photo and invite a manual crop.
   */
  corners: Quad | null;
  flaws: Flaw[];
}

/** Compressed bytes shift with any change to a picture, so its length and a spread of them tell it from others. */
const fingerprintOf = ({ jpeg }: Picture) => [
  jpeg.length,
  ...Array.from({ length: 256 }, (_, at) => jpeg[(at * jpeg.length) >> 8]),
];

const qualityOf = ({ filter }: PageEdits) =>
  filter === 'greyscale' || filter === 'bw' ? COLOURLESS_QUALITY[filter] : PAGE_QUALITY;

/** From a photo to a finished page. Full-size jobs wait their turn, so memory holds one photo at a time. */
export class PagePipeline {
  private readonly fullSizeJobs = new Mutex();
  /** Kept so that a change of filter, and the full render after it, need not read the light again. */
  private lastSurvey?: { of: string; survey: PageSurvey };
  private shaders?: ShaderRunner;
  private warming?: Promise<unknown>;

  constructor(private readonly adapters: PipelineAdapters) {}

  /**
   * Cleans a tiny page, so that Skia is loaded and its shaders are compiled ahead of the first real one.
   * A failure comes again, and is shown, with that page.
   */
  warmUp(): void {
    const rehearse = async (bench: Workbench) => {
      const { photo, edits } = rehearsalPage(bench.scope);
      return pageImagesOf(bench.scope, await this.draw(bench, photo, photo, edits));
    };
    this.warming ??= bestEffort(this.run(rehearse));
  }

  /** Rejects with an AppError that names the file. The file itself is left for the caller to remove. */
  takeIn(photo: PhotoFile): Promise<Capture> {
    return this.fullSizeJobs.runExclusive(() => this.adapters.readPhoto(photo));
  }

  /** `original` is the size of the capture that the screen copy was made from. */
  inspect(screen: Picture, original: Size = screen): Promise<Inspection> {
    return this.run(async ({ scope, pause }) => {
      const photo = scope.decode(screen.jpeg);
      await pause();
      // The smoother shrink leaves less noise for faint edges to stand out from.
      const size = shrinkToFit(sizeOf(photo), { side: FIND_PAGE_SIDE });
      const small = scope.pixelsOf(scope.resize(photo, size, BLENDED_MIPMAP));
      await pause();
      const corners = (await findPage(small, pause)) ?? (isCleanScan(small) ? WHOLE_PHOTO : null);
      await pause();
      return { corners, flaws: findFlaws(scope.pixelsOf(photo), corners ?? WHOLE_PHOTO, original) };
    });
  }

  /** The page as the editor shows it, from the screen-sized copy. It does not wait for full-size jobs. */
  renderQuick(screen: Picture, edits: PageEdits): Promise<Picture> {
    return this.run(async (bench) =>
      bench.scope.encode(await this.draw(bench, screen, screen, edits), qualityOf(edits)),
    );
  }

  render({ original, screen }: Capture, edits: PageEdits): Promise<PageImages> {
    return this.fullSizeJobs.runExclusive(() =>
      this.run(async (bench) =>
        pageImagesOf(bench.scope, await this.draw(bench, original, screen, edits), qualityOf(edits)),
      ),
    );
  }

  renderCardSheet(sides: Picture[], places: CardPlace[]): Promise<PageImages> {
    return this.fullSizeJobs.runExclusive(() =>
      this.run(({ scope }) => pageImagesOf(scope, drawCardSheet(scope, sides, places))),
    );
  }

  /** The light is always read from the screen copy, so that the saved page is the one that the editor showed. */
  private async draw(bench: Workbench, source: Picture, screen: Picture, edits: PageEdits): Promise<SkImage> {
    const { scope, pause } = bench;
    const crop = turned(edits.crop, edits.rotation);
    const layout = layOut(crop, source);
    const photo = scope.decode(source.jpeg);
    if (edits.filter === 'original') return drawPage(bench, photo, layout, null, edits);

    const of = JSON.stringify([fingerprintOf(screen), crop]);
    let survey = this.lastSurvey?.of === of ? this.lastSurvey.survey : undefined;
    if (!survey) {
      await pause();
      const small = source === screen ? photo : scope.decode(screen.jpeg);
      const smallLayout = layOut(crop, screen);
      survey = await surveyPage(await samplePage(bench, small, smallLayout), smallLayout, pause);
      this.lastSurvey = { of, survey };
    }
    return drawPage(bench, photo, layout, { filter: edits.filter, survey }, edits);
  }

  private async run<T>(job: (bench: Workbench) => Promise<T>): Promise<T> {
    const skia = await this.adapters.loadSkia();
    const shaders = (this.shaders ??= new ShaderRunner(skia));
    return withSkia(skia, (scope) => job({ scope, shaders, pause: pacer() }));
  }
}
