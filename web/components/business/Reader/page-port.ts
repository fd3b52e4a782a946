import { createStore } from 'zustand';
import { shallow } from 'zustand/shallow';

import { MARGIN } from '@/domains/reading/page-widths';

import { clamp, type Layout } from './layout';

export interface Point {
  x: number;
  y: number;
}

/** What the pages scroll in: first a plain element, then EmbedPDF. */
export interface Surface {
  scroller: HTMLElement;
  /** Has happened by the next frame. */
  show(layout: Layout, scale: number, scroll: Point): void;
}

interface Scene {
  surface: Surface;
  layout: Layout;
  scale: number;
}

/** A spot on a page, and where in the view it is held through zooming and resizing. */
interface Place {
  index: number;
  /** A share of the layout's width, and layout units down the page. */
  spot: Point;
  /** A share of the view's width, and pixels down the view. */
  anchor: Point;
}

const indent = ({ surface, layout, scale }: Scene) =>
  Math.max(MARGIN, (surface.scroller.clientWidth - layout.width * scale) / 2);

const firstPageBelow = ({ layout, scale }: Scene, pixels: number) =>
  layout.boxes.findIndex(
    ({ top, height }, index) =>
      MARGIN + (top + height) * scale > pixels || index === layout.boxes.length - 1,
  );

function scrollFor(scene: Scene, { index, spot, anchor }: Place): Point {
  const { surface, layout, scale } = scene;
  const { clientWidth, clientHeight } = surface.scroller;
  const x = indent(scene) + spot.x * layout.width * scale - anchor.x * clientWidth;
  const y = MARGIN + ((layout.boxes[index]?.top ?? 0) + spot.y) * scale - anchor.y;
  return {
    x: Math.round(clamp(x, 0, layout.width * scale + 2 * MARGIN - clientWidth)),
    y: Math.round(clamp(y, 0, layout.height * scale + 2 * MARGIN - clientHeight)),
  };
}

function placeAt(scene: Scene, index: number, { x, y }: Point): Place {
  const { surface, layout, scale } = scene;
  const { scrollLeft, scrollTop, clientWidth } = surface.scroller;
  const spot = {
    x: (scrollLeft + x - indent(scene)) / (layout.width * scale),
    y: (scrollTop + y - MARGIN) / scale - (layout.boxes[index]?.top ?? 0),
  };
  return { index, spot, anchor: { x: x / clientWidth, y } };
}

/** The first page of which half, or half a screen, is still to be read. */
function pageBeingRead({ surface, layout, scale }: Scene): number {
  const { scrollTop, clientHeight, scrollHeight } = surface.scroller;
  const index = layout.boxes.findIndex(({ top, height }) => {
    const unread = MARGIN + (top + height) * scale - scrollTop;
    return unread > Math.min(height * scale, clientHeight) / 2;
  });
  const isAtEnd = scrollTop > 0 && scrollTop + clientHeight >= scrollHeight - 1;
  return isAtEnd || index < 0 ? layout.boxes.length - 1 : index;
}

/** Keeps the reader's place while the zoom, the window, the pages or the surface change. */
export function createPagePort(start: number) {
  /** `sought` is the page last jumped to, until the reader scrolls away. */
  const view = createStore(() => ({ current: start, first: start, last: start, sought: start }));
  let place: Place = { index: start, spot: { x: 0.5, y: 0 }, anchor: { x: 0.5, y: MARGIN } };
  let scene: Scene | undefined;
  let restingAt: Point | undefined;
  let movesUnderWay = 0;

  function publish(scene: Scene, scrollTop: number, sought: number): void {
    const next = {
      current: place.index,
      first: firstPageBelow(scene, scrollTop),
      last: firstPageBelow(scene, scrollTop + scene.surface.scroller.clientHeight),
      sought,
    };
    if (!shallow(next, view.getState())) view.setState(next);
  }

  function returnToPlace(sought = view.getState().sought): void {
    if (!scene) return;
    place.index = clamp(place.index, 0, scene.layout.boxes.length - 1);
    restingAt = scrollFor(scene, place);
    scene.surface.show(scene.layout, scene.scale, restingAt);
    publish(scene, restingAt.y, sought);
    movesUnderWay += 1;
    requestAnimationFrame(() => (movesUnderWay -= 1));
  }

  /** `share` is how far down the page to go. */
  function goTo(index: number, share = 0): void {
    const y = share * (scene?.layout.boxes[index]?.height ?? 0);
    const fromTop = share > 0 ? (scene?.surface.scroller.clientHeight ?? 0) / 3 : MARGIN;
    place = { index, spot: { ...place.spot, y }, anchor: { ...place.anchor, y: fromTop } };
    returnToPlace(index);
  }

  return {
    view,
    goTo,
    scroller: () => scene?.surface.scroller,

    show(next: Scene): void {
      scene = next;
      returnToPlace();
    },

    /** Goes to the next or the previous page, or pair of pages. */
    turn(step: 1 | -1): void {
      const boxes = scene?.layout.boxes ?? [];
      const isBeside = boxes[place.index + step]?.top === boxes[place.index]?.top;
      const row = boxes[place.index + step * (isBeside ? 2 : 1)];
      if (row) goTo(boxes.findIndex(({ top }) => top === row.top));
    },

    /** Makes the next zoom grow from this point of the view. */
    holdAt(point: Point): void {
      if (scene && movesUnderWay === 0) place = placeAt(scene, place.index, point);
    },

    followScroll(): void {
      if (!scene || movesUnderWay > 0) return;
      const { scrollLeft, scrollTop, clientWidth } = scene.surface.scroller;
      const isOwnMove =
        restingAt && Math.hypot(scrollLeft - restingAt.x, scrollTop - restingAt.y) < 2;
      if (isOwnMove || clientWidth === 0) return;
      restingAt = undefined;
      place = placeAt(scene, pageBeingRead(scene), { x: clientWidth / 2, y: MARGIN });
      publish(scene, scrollTop, -1);
    },
  };
}

export type PagePort = ReturnType<typeof createPagePort>;
