import { PAGE_UNITS } from '@common/rules/page-marks';
import { useEventListener } from 'ahooks';
import { type PointerEvent, useRef } from 'react';

import { toUnits } from '../ink';
import { clamp } from '../layout';

export type Path = [x: number, y: number][];

/** Closer points add weight and no shape. */
const SMALLEST_STEP_UNITS = 12;

/** Where a pointer is on the page that holds this element. */
export function pointOn(element: Element, { clientX, clientY }: MouseEvent): Path[number] {
  const { left, top, width, height } = (element.parentElement ?? element).getBoundingClientRect();
  return [toUnits((clientX - left) / width), toUnits((clientY - top) / height)];
}

/** Keeps room for a few words between typed text and the page's edges. */
export const textCorner = (x: number, y: number) => ({
  x: clamp(x, 0, PAGE_UNITS * 0.9),
  y: clamp(y, 0, PAGE_UNITS * 0.96),
});

interface Handlers {
  onMove(path: Path, element: Element): void;
  /** There is no path when a second finger showed the drag to be the start of a pinch. */
  onEnd(path: Path | undefined): void;
}

/** Follows one finger, stylus or mouse across a page. */
export function useDrag({ onMove, onEnd }: Handlers) {
  const drag = useRef<{ pointerId: number; isFinger: boolean; path: Path }>(undefined);

  function end(path: Path | undefined): void {
    drag.current = undefined;
    onEnd(path);
  }

  // A palm beside a stylus is not a pinch.
  useEventListener(
    'touchstart',
    ({ touches }) => touches.length > 1 && drag.current?.isFinger && end(undefined),
    {
      capture: true,
    },
  );

  function finish({ pointerId }: PointerEvent): void {
    if (drag.current?.pointerId === pointerId) end(drag.current.path);
  }

  return {
    onPointerDown({ currentTarget, nativeEvent, pointerId, pointerType, ...event }: PointerEvent) {
      if (drag.current || !event.isPrimary || event.button !== 0) return;
      currentTarget.setPointerCapture(pointerId);
      const path = [pointOn(currentTarget, nativeEvent)];
      drag.current = { pointerId, isFinger: pointerType === 'touch', path };
      onMove([...path], currentTarget);
    },
    onPointerMove({ currentTarget, nativeEvent, pointerId }: PointerEvent) {
      if (drag.current?.pointerId !== pointerId) return;
      const { path } = drag.current;
      const [x, y] = pointOn(currentTarget, nativeEvent);
      const [lastX, lastY] = path.at(-1) ?? [x, y];
      if (Math.hypot(x - lastX, y - lastY) < SMALLEST_STEP_UNITS) return;
      path.push([x, y]);
      onMove([...path], currentTarget);
    },
    onPointerUp: finish,
    onPointerCancel: finish,
  };
}
