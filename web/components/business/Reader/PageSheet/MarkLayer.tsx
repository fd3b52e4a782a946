import type { HighlightMark, PageMarks, TextMark } from '@common/contract/page-marks';
import { PAGE_UNITS } from '@common/rules/page-marks';
import clsx from 'clsx';
import { type ReactNode, useRef, useState } from 'react';

import { INK, strokeLook, toPercent } from '../ink';
import type { Marking } from '../useMarking';
import styles from './style.module.scss';
import { textCorner, useDrag } from './useDrag';

export function InkSheet({ aspect, children }: { aspect: number; children: ReactNode }) {
  return (
    <svg aria-hidden className={styles.ink} viewBox={`0 0 ${PAGE_UNITS} ${PAGE_UNITS * aspect}`}>
      {children}
    </svg>
  );
}

function Highlight({
  mark,
  marking,
  isOwn,
}: {
  mark: HighlightMark;
  marking?: Marking;
  isOwn: boolean;
}) {
  return mark.boxes.map((box, index) => {
    const [left, top, width, height] = box.map(toPercent);
    const look = {
      className: clsx(styles.highlight, index === 0 && mark.note && styles.noted),
      style: { left, top, width, height, color: INK[mark.color] },
    };
    if (!marking || !(isOwn || mark.note)) return <span key={index} {...look} />;
    return (
      <button
        key={index}
        type="button"
        {...(index === 0 ? { 'aria-label': mark.quote } : { 'aria-hidden': true, tabIndex: -1 })}
        title={mark.note || undefined}
        data-erasable={isOwn ? mark.id : undefined}
        onClick={() => marking.open(mark, isOwn)}
        {...look}
      />
    );
  });
}

function wordsLook(mark: TextMark) {
  // Words typed on a turned photo may start at any edge of the unturned one.
  const { x, y } = textCorner(mark.x, mark.y);
  return {
    left: toPercent(x),
    top: toPercent(y),
    maxWidth: toPercent(PAGE_UNITS - x),
    color: INK[mark.color],
  };
}

/** A finger that wanders less than this is pressing, not dragging. */
const PRESS_UNITS = 120;

function OwnWords({ mark, marking }: { mark: TextMark; marking: Marking }) {
  const [moved, setMoved] = useState<TextMark>();
  const wasDragged = useRef(false);
  const isMovable = marking.tool === 'text';

  function along(path: [number, number][]): TextMark {
    const [[fromX, fromY] = [0, 0], [toX, toY] = [0, 0]] = [path[0], path.at(-1)];
    if (path.length === 1) wasDragged.current = false;
    wasDragged.current ||= Math.hypot(toX - fromX, toY - fromY) > PRESS_UNITS;
    if (!wasDragged.current) return mark;
    return { ...mark, ...textCorner(mark.x + toX - fromX, mark.y + toY - fromY) };
  }

  const drag = useDrag({
    onMove: (path) => setMoved(along(path)),
    onEnd(path) {
      setMoved(undefined);
      if (path && wasDragged.current) marking.change({ put: [along(path)] });
    },
  });

  return (
    <button
      type="button"
      data-erasable={mark.id}
      className={clsx(
        styles.words,
        'pointer-events-auto',
        isMovable && 'touch-none outline-1 outline-dashed',
      )}
      style={wordsLook(moved ?? mark)}
      {...(isMovable && drag)}
      onClick={() => (isMovable && wasDragged.current ? marking.close() : marking.open(mark))}
    >
      {mark.text}
    </button>
  );
}

interface Props {
  marks: PageMarks;
  aspect: number;
  /** Without it, the marks are only a picture. */
  marking?: Marking;
  isOwn?: boolean;
}

export function MarkLayer({ marks, aspect, marking, isOwn = false }: Props) {
  if (marks.length === 0) return null;
  const isErasing = isOwn && marking?.tool === 'eraser';

  return (
    <>
      <InkSheet aspect={aspect}>
        {marks.map((mark) => {
          if (!('points' in mark)) return null;
          const look = strokeLook(mark, aspect);
          return (
            <g key={mark.id} data-erasable={isOwn ? mark.id : undefined}>
              <path {...look} />
              {isErasing && <path d={look.d} className={styles.reach} />}
            </g>
          );
        })}
      </InkSheet>
      {marks.map((mark) => {
        if (mark.kind === 'highlight')
          return <Highlight key={mark.id} {...{ mark, marking, isOwn }} />;
        if (mark.kind !== 'text') return null;
        if (isOwn && marking) return <OwnWords key={mark.id} mark={mark} marking={marking} />;
        return (
          <p key={mark.id} className={styles.words} style={wordsLook(mark)}>
            {mark.text}
          </p>
        );
      })}
    </>
  );
}
