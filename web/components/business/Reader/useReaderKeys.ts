import { useEventListener } from 'ahooks';
import type { RefObject } from 'react';

import type { PagePort } from './page-port';
import type { Marking } from './useMarking';
import type { Zooming } from './useZooming';

const KEEPS_ITS_KEYS = 'input, textarea, select, audio, [contenteditable], aside';
const LINE_PIXELS = 60;

interface Parts {
  port: PagePort;
  zooming: Zooming;
  marking: Marking;
  onSearch?: () => void;
}

export function toggleFullScreen(): void {
  if (document.fullscreenElement) void document.exitFullscreen();
  else if (document.fullscreenEnabled) void document.documentElement.requestFullscreen();
}

/** Letters go by their place on the keyboard, so that they work in a Russian or Kazakh layout. */
export function shortcutOf({ ctrlKey, metaKey, altKey, shiftKey, code, key }: KeyboardEvent) {
  const name = /^(Key.|Equal|Minus|Digit0)$/.test(code) ? code : key;
  const held = [(ctrlKey || metaKey) && 'Ctrl', altKey && 'Alt', shiftKey && 'Shift'];
  return [...held.filter(Boolean), name].join('+');
}

export function useReaderKeys(root: RefObject<HTMLElement | null>, parts: Parts): void {
  const { port, zooming, marking, onSearch } = parts;
  const scroll = (top: number) => port.scroller()?.scrollBy({ top });
  const screen = () => (port.scroller()?.clientHeight ?? 0) - LINE_PIXELS;

  const actions: Record<string, (() => void) | undefined> = {
    ArrowLeft: () => port.turn(-1),
    ArrowRight: () => port.turn(1),
    ArrowUp: () => scroll(-LINE_PIXELS),
    ArrowDown: () => scroll(LINE_PIXELS),
    'Shift+ArrowLeft': () => port.scroller()?.scrollBy({ left: -LINE_PIXELS }),
    'Shift+ArrowRight': () => port.scroller()?.scrollBy({ left: LINE_PIXELS }),
    PageUp: () => scroll(-screen()),
    PageDown: () => scroll(screen()),
    ' ': () => scroll(screen()),
    Home: () => port.goTo(0),
    End: () => port.goTo(Infinity),
    Equal: zooming.zoomIn,
    'Shift+Equal': zooming.zoomIn,
    '+': zooming.zoomIn,
    Minus: zooming.zoomOut,
    '-': zooming.zoomOut,
    Digit0: () => zooming.setZoom('auto'),
    KeyF: toggleFullScreen,
    'Ctrl+KeyF': onSearch,
    'Ctrl+KeyZ': marking.undo,
    'Ctrl+KeyY': marking.redo,
    'Ctrl+Shift+KeyZ': marking.redo,
    Escape: marking.tool && (() => marking.setTool(undefined)),
  };

  useEventListener('keydown', (event) => {
    const target = event.target as Element;
    const isOurs = target === document.body || root.current?.contains(target);
    const keeper = event.key === ' ' ? `button, ${KEEPS_ITS_KEYS}` : KEEPS_ITS_KEYS;
    const action = actions[shortcutOf(event)];
    if (!action || !isOurs || event.defaultPrevented) return;
    if (action !== onSearch && target.closest(keeper)) return;
    event.preventDefault();
    action();
  });
}
