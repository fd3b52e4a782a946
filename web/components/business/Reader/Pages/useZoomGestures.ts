import { useEventListener } from 'ahooks';
import { type RefObject, useRef } from 'react';
import { flushSync } from 'react-dom';

import { clamp, LARGEST_SCALE, SMALLEST_SCALE } from '../layout';
import type { PagePort, Point } from '../page-port';
import type { Zooming } from '../useZooming';

/** A mouse wheel's notch is some 100, and a touchpad's pinch gives a stream of small steps. */
const LARGEST_WHEEL_STEP = 20;

/**
 * Two fingers zoom and move the pages, even with the pen in hand; so does Ctrl with the wheel.
 * Gives a function that tells whether a finger or a mouse button is down.
 */
export function useZoomGestures(
  area: RefObject<HTMLElement | null>,
  port: PagePort,
  zooming: Zooming,
) {
  const { scale, setZoom } = zooming;
  const pinch = useRef<{ startGap: number; middle: Point; growth: number }>(undefined);
  const isTouched = useRef(false);
  // Captured, since EmbedPDF's own pinch would zoom a second time, and cannot move the page.
  const ahead = { target: area, capture: true, passive: false };

  function inView(clientX: number, clientY: number): Point {
    const { left = 0, top = 0 } = area.current?.getBoundingClientRect() ?? {};
    return { x: clientX - left, y: clientY - top };
  }

  function movePinch(scroller: HTMLElement, one: Touch, other: Touch): void {
    const gap = Math.hypot(one.clientX - other.clientX, one.clientY - other.clientY) || 1;
    const middle = inView((one.clientX + other.clientX) / 2, (one.clientY + other.clientY) / 2);
    const { startGap = gap, middle: before = middle } = pinch.current ?? {};
    const growth = clamp((scale * gap) / startGap, SMALLEST_SCALE, LARGEST_SCALE) / scale;
    pinch.current = { startGap, middle, growth };
    scroller.scrollBy(before.x - middle.x, before.y - middle.y);
    scroller.style.transformOrigin = `${middle.x}px ${middle.y}px`;
    scroller.style.transform = `scale(${growth})`;
  }

  function endPinch(scroller: HTMLElement): void {
    if (!pinch.current) return;
    const { middle, growth } = pinch.current;
    pinch.current = undefined;
    scroller.style.transform = '';
    zoomAround(middle, growth);
  }

  function zoomAround(point: Point, growth: number): void {
    port.holdAt(point);
    flushSync(() => setZoom(scale * growth));
  }

  function onTouch(event: TouchEvent): void {
    const scroller = port.scroller();
    const [one, other] = Array.from(event.touches);
    isTouched.current = Boolean(one);
    if (!scroller) return;
    if (!one || !other) return endPinch(scroller);
    event.stopPropagation();
    if (event.cancelable) event.preventDefault();
    movePinch(scroller, one, other);
  }

  useEventListener(['touchstart', 'touchmove', 'touchend', 'touchcancel'], onTouch, ahead);
  useEventListener(
    'wheel',
    (event) => {
      if (!event.ctrlKey && !event.metaKey) return;
      event.stopPropagation();
      event.preventDefault();
      const step = clamp(event.deltaY, -LARGEST_WHEEL_STEP, LARGEST_WHEEL_STEP);
      zoomAround(inView(event.clientX, event.clientY), Math.exp(-step / 100));
    },
    ahead,
  );

  return () => isTouched.current || Boolean(area.current?.matches(':active'));
}
