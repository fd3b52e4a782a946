import type { StrokeMark } from '@common/contract/page-marks';
import { LONGEST_STROKE, PAGE_UNITS } from '@common/rules/page-marks';
import { type MouseEvent, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { newMarkId, strokeLook } from '../ink';
import type { Marking } from '../useMarking';
import { InkSheet } from './MarkLayer';
import { type Path, pointOn, textCorner, useDrag } from './useDrag';

const ERASER_STEP_PIXELS = 8;
const HALF_LINE_UNITS = 156;

interface Props {
  pageKey: string;
  aspect: number;
  marking: Marking;
}

/** A line too long for one mark becomes several, each starting where the last one ended. */
function inPieces(path: Path): Path[] {
  if (path.length <= LONGEST_STROKE) return [path];
  return [path.slice(0, LONGEST_STROKE), ...inPieces(path.slice(LONGEST_STROKE - 1))];
}

export function PenSurface({ kind, pageKey, aspect, marking }: Props & Pick<StrokeMark, 'kind'>) {
  const [wet, setWet] = useState<Path>();
  const stroke = { kind, color: marking.color, page: pageKey };
  const drag = useDrag({
    onMove: setWet,
    onEnd(path) {
      setWet(undefined);
      if (path)
        marking.change({
          put: inPieces(path).map((points) => ({ ...stroke, id: newMarkId(), points })),
        });
    },
  });

  return (
    <div className="pointer-events-auto absolute inset-0 cursor-crosshair touch-none" {...drag}>
      <InkSheet aspect={aspect}>
        {wet && <path {...strokeLook({ ...stroke, points: wet }, aspect)} />}
      </InkSheet>
    </div>
  );
}

/** The erasable marks under the last step of a path, which a quick hand makes long. */
function marksUnder(path: Path, surface: Element) {
  const { left, top, width, height } = surface.getBoundingClientRect();
  const [from, to = from] = path
    .slice(-2)
    .map(([x, y]) => ({ x: left + (x * width) / PAGE_UNITS, y: top + (y * height) / PAGE_UNITS }));
  if (!from || !to) return [];
  const steps = Math.ceil(Math.hypot(to.x - from.x, to.y - from.y) / ERASER_STEP_PIXELS) || 1;
  return Array.from({ length: steps }, (_, step) => (step + 1) / steps)
    .flatMap((share) =>
      document.elementsFromPoint(
        from.x + (to.x - from.x) * share,
        from.y + (to.y - from.y) * share,
      ),
    )
    .flatMap((element) => element.closest<HTMLElement | SVGElement>('[data-erasable]') ?? []);
}

export function EraserSurface({ marking }: Props) {
  const touched = useRef(new Set<HTMLElement | SVGElement>());
  const drag = useDrag({
    onMove(path, surface) {
      for (const element of marksUnder(path, surface)) {
        element.style.setProperty('opacity', '0.2');
        touched.current.add(element);
      }
    },
    onEnd(path) {
      const elements = [...touched.current];
      touched.current.clear();
      for (const element of elements) element.style.removeProperty('opacity');
      const remove = elements.flatMap(({ dataset }) => dataset.erasable ?? []);
      if (path && remove.length > 0) marking.change({ remove });
    },
  });
  return <div className="pointer-events-auto absolute inset-0 cursor-cell touch-none" {...drag} />;
}

export function TextSurface({ pageKey, aspect, marking }: Props) {
  const { t } = useTranslation('reader');

  function begin({ currentTarget, nativeEvent }: MouseEvent): void {
    const [x, y] = pointOn(currentTarget, nativeEvent);
    const corner = textCorner(x, y - Math.round(HALF_LINE_UNITS / aspect));
    marking.open({
      id: newMarkId(),
      page: pageKey,
      kind: 'text',
      color: marking.color,
      text: '',
      ...corner,
    });
  }

  return (
    <button
      type="button"
      aria-label={t('addText')}
      className="pointer-events-auto absolute inset-0 size-full cursor-text!"
      onClick={begin}
    />
  );
}
