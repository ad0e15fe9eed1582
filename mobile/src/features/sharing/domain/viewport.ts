import type { Size } from '@/infrastructure/imaging/types';
import { clamp } from './blackOuts';
import type { Point } from './boxEditing';

/** Keeps a page's edges, and the handles beside them, clear of the screen's. */
const MARGIN = 20;
/** Screen points for each pixel of the page, at the closest. */
const CLOSEST = 1.5;

export interface View {
  /** 1 shows the whole page. */
  zoom: number;
  /** The page's pixel that lies in the middle of the room. */
  centre: Point;
}

export interface Stage {
  page: Size;
  room: Size;
}

const fitScale = ({ page, room }: Stage) =>
  Math.max(1e-3, Math.min((room.width - 2 * MARGIN) / page.width, (room.height - 2 * MARGIN) / page.height));

export const mostZoom = (stage: Stage): number => Math.max(1, CLOSEST / fitScale(stage));

export const WHOLE_PAGE: View = { zoom: 1, centre: { x: 0, y: 0 } };

/** Where the page lies in the room: never so far out that more than a margin beside it shows. */
export function placementOf({ zoom, centre }: View, stage: Stage) {
  const { page, room } = stage;
  const scale = fitScale(stage) * zoom;
  const within = (wanted: number, length: number, shown: number) => {
    const least = Math.min(length / 2, (shown / 2 - MARGIN) / scale);
    return clamp(wanted, least, length - least);
  };
  const middle = {
    x: within(centre.x, page.width, room.width),
    y: within(centre.y, page.height, room.height),
  };
  return { scale, middle, left: room.width / 2 - middle.x * scale, top: room.height / 2 - middle.y * scale };
}

/** `by` is how far the page moves on the screen. */
export function panned(view: View, by: Point, stage: Stage): View {
  const { scale, middle } = placementOf(view, stage);
  return { ...view, centre: { x: middle.x - by.x / scale, y: middle.y - by.y / scale } };
}

/** What lies at `about` on the screen stays there. */
export function zoomed(view: View, factor: number, about: Point, stage: Stage): View {
  const { scale, middle } = placementOf(view, stage);
  const zoom = clamp(view.zoom * factor, 1, mostZoom(stage));
  const pull = (1 - view.zoom / zoom) / scale;
  const { width, height } = stage.room;
  return {
    zoom,
    centre: { x: middle.x + (about.x - width / 2) * pull, y: middle.y + (about.y - height / 2) * pull },
  };
}
