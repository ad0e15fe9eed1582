import type { BlackOut } from '@pdf-scanner-vault/protocol';
import { useState } from 'react';
import type { Size } from '@/infrastructure/imaging/types';
import { BLOCK, blackOutOf, blockCountOf, blocksOf, type Blocks } from '../../domain/blackOuts';
import {
  boxBetween,
  centredOn,
  centreOf,
  distanceTo,
  dragged,
  stretchedTo,
  type Grip,
  type Point,
} from '../../domain/boxEditing';
import { mostZoom, panned, placementOf, WHOLE_PAGE, zoomed, type Stage } from '../../domain/viewport';
import type { WordBoxes } from './useWordBoxes';

/** With a tool on, any drag, tap or arrow acts on the chosen box, however small it is. */
export type Tool = 'move' | 'resize';

// In screen points.
const TAP_SLOP = 6;
const TAP_REACH = 16;
const HANDLE_REACH = 22;
/** Handles stand this far outside their corners, so that a thin box is not all handle. */
export const HANDLE_OFFSET = 8;
const NEW_BOX = { width: 120, height: 20 };
const PAN_STEP = 60;

/** The boxes of one page and the view of it. The points that it is given are the screen's. */
export function useBoxTools(
  pageId: string,
  stage: Stage,
  blackOuts: BlackOut[],
  onChange: (blackOuts: BlackOut[]) => void,
  words?: WordBoxes,
) {
  const { page, room } = stage;
  const [view, setView] = useState(WHOLE_PAGE);
  const [chosenIndex, choose] = useState<number | null>(null);
  const [wantedTool, setTool] = useState<Tool | null>(null);
  /** The box under a finger, and where it will go in the list. */
  const [held, hold] = useState<{ index: number; box: Blocks } | null>(null);

  const [shownId, setShownId] = useState(pageId);
  if (shownId !== pageId) {
    setShownId(pageId);
    setView(WHOLE_PAGE);
    choose(null);
    setTool(null);
  }

  const placement = placementOf(view, stage);
  const blockSide = placement.scale * BLOCK;
  const count = blockCountOf(page);
  const boxes = blackOuts.map((box) => blocksOf(box, page));
  const chosen = chosenIndex === null ? undefined : boxes[chosenIndex];
  const tool = chosen || (wantedTool === 'move' && view.zoom > 1) ? wantedTool : null;
  const inBlocks = ({ x, y }: Point) => ({
    x: (x - placement.left) / blockSide,
    y: (y - placement.top) / blockSide,
  });
  const withBox = (index: number, box: Blocks) =>
    Object.assign([...blackOuts], { [index]: blackOutOf(box, page) });

  function put(index: number | null, box: Blocks | null): void {
    if (index === null || !box) return;
    onChange(withBox(index, box));
    choose(index);
  }

  function boxNear(point: Point): number | null {
    const distances = boxes.map((box) => distanceTo(box, point) * blockSide);
    const nearest = Math.min(...distances);
    return nearest <= TAP_REACH ? distances.lastIndexOf(nearest) : null;
  }

  function gripAt(point: Point, box: Blocks): Grip | null {
    const offset = HANDLE_OFFSET / blockSide;
    const to = (x: number, y: number) => Math.hypot(point.x - x, point.y - y) * blockSide;
    const [start, end] = [
      to(box.left - offset, box.top - offset),
      to(box.right + offset, box.bottom + offset),
    ];
    if (tool === 'move') return 'box';
    if (tool === 'resize' || Math.min(start, end) <= HANDLE_REACH) return start < end ? 'start' : 'end';
    return distanceTo(box, point) === 0 ? 'box' : null;
  }

  /** Only a box that was tapped can be dragged, so that drawing on the next line never pulls one off what it hides. */
  function dragResult(from: Point, to: Point) {
    const [start, end] = [inBlocks(from), inBlocks(to)];
    const grip = chosen && gripAt(start, chosen);
    if (grip && chosenIndex !== null)
      return {
        index: chosenIndex,
        box: dragged(chosen, grip, { x: end.x - start.x, y: end.y - start.y }, count),
      };
    const box = boxBetween(start, end, count);
    return box && { index: boxes.length, box };
  }

  const isCovered = ({ left, top, right, bottom }: Blocks) =>
    boxes.some((box) => box.left <= left && box.top <= top && box.right >= right && box.bottom >= bottom);
  const offered = (words?.offered ?? []).filter((box) => !isCovered(blocksOf(box, page)));
  const cover = (more: BlackOut[]) =>
    onChange([...blackOuts, ...more.map((box) => blackOutOf(blocksOf(box, page), page))]);

  /** A tap on a box chooses it, and one beside a chosen box only lets go. */
  function wordToCover(point: Point): BlackOut | undefined {
    if (chosen || tool || boxes.some((box) => distanceTo(box, point) === 0)) return undefined;
    const shown = { width: page.width * placement.scale, height: page.height * placement.scale };
    const word = words?.at({ x: (point.x * BLOCK) / page.width, y: (point.y * BLOCK) / page.height }, shown);
    return word && !isCovered(blocksOf(word, page)) ? word : undefined;
  }

  function tap(point: Point): void {
    const word = wordToCover(point);
    if (word) return cover([word]);
    if (chosen && tool) put(chosenIndex, (tool === 'move' ? centredOn : stretchedTo)(chosen, point, count));
    else choose(boxNear(point));
  }

  const isDrag = (from: Point, to: Point) => Math.hypot(to.x - from.x, to.y - from.y) > TAP_SLOP;
  const movesPage = tool === 'move' && !chosen;
  const panBy = (by: Point) => setView((before) => panned(before, by, stage));
  const middle = { x: room.width / 2, y: room.height / 2 };

  return {
    placement,
    shown: held ? withBox(held.index, held.box) : blackOuts,
    chosenIndex: held?.index ?? (chosen ? chosenIndex : null),
    tool,
    /** What is under the chosen box shows through while the box is being placed. */
    placing: held !== null || tool !== null,
    canZoomOut: view.zoom > 1,
    canZoomIn: view.zoom < mostZoom(stage),
    hasWords: words !== undefined,
    /** What looks worth hiding and is not covered yet. */
    offered,
    coverOffered: () => cover(offered),
    choose,
    toggleTool: (other: Tool) => setTool(tool === other ? null : other),
    panBy,

    zoomAbout: (factor: number, about: Point) => setView((before) => zoomed(before, factor, about, stage)),
    /** Keeps the chosen box in the middle. */
    zoomStep(factor: number): void {
      const { zoom, centre } = zoomed(view, factor, middle, stage);
      const target = chosen && centreOf(chosen);
      setView({ zoom, centre: target ? { x: target.x * BLOCK, y: target.y * BLOCK } : centre });
    },

    drag(from: Point, to: Point, change: Point): void {
      if (movesPage) panBy(change);
      else hold(isDrag(from, to) ? dragResult(from, to) : null);
    },
    abandonDrag: () => hold(null),
    lift(from: Point, to: Point): void {
      hold(null);
      if (!isDrag(from, to)) return tap(inBlocks(from));
      const result = movesPage ? null : dragResult(from, to);
      if (!result) return;
      onChange(withBox(result.index, result.box));
      if (result.index !== chosenIndex) choose(null);
    },

    add(): void {
      const corner = (side: number, { width, height }: Size) =>
        inBlocks({ x: middle.x + (side * width) / 2, y: middle.y + (side * height) / 2 });
      put(boxes.length, boxBetween(corner(-1, NEW_BOX), corner(1, NEW_BOX), count));
      setTool('move');
    },
    remove(): void {
      onChange(blackOuts.filter((_, index) => index !== chosenIndex));
      choose(null);
      setTool(null);
    },
    /** `direction` is one step along an axis. */
    nudge(direction: Point): void {
      if (chosen) put(chosenIndex, dragged(chosen, tool === 'resize' ? 'end' : 'box', direction, count));
      else panBy({ x: -direction.x * PAN_STEP, y: -direction.y * PAN_STEP });
    },
  };
}

export type BoxTools = ReturnType<typeof useBoxTools>;
