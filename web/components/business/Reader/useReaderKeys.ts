import { useEventListener } from 'ahooks';
import type { RefObject } from 'react';

import type { PagePort } from './page-port';
import type { Marking } from './useMarking';
import type { Zooming } from './useZooming';

const KEEPS_ITS_KEYS = 'input, textarea, select, audio, [contenteditable]';
const SIDE_PANEL_KEYS = /^(Arrow(Up|Down)|Page(Up|Down)|Home|End|Escape| )$/;
const PLAIN_FIELD = 'input:not([aria-expanded=true], dialog *, [role=dialog] *)';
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

function isForReader(event: KeyboardEvent, reader: HTMLElement | null): boolean {
  const target = event.target as Element;
  if (target === document.body) return true;
  // A one-line field has no use for these, and a teacher reads on while typing the score.
  if (event.key.startsWith('Page') && target.matches(PLAIN_FIELD)) return true;
  if (!reader?.contains(target)) return false;
  if (event.key === ' ' && target.closest('button')) return false;
  if (SIDE_PANEL_KEYS.test(event.key) && target.closest('aside')) return false;
  return shortcutOf(event) === 'Ctrl+KeyF' || !target.closest(KEEPS_ITS_KEYS);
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
    const action = actions[shortcutOf(event)];
    if (!action || event.defaultPrevented || !isForReader(event, root.current)) return;
    event.preventDefault();
    action();
  });
}
