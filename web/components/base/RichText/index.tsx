import clsx from 'clsx';
import { useLayoutEffect, useRef } from 'react';

import { cleanRichText } from './clean';
import styles from './style.module.scss';

interface Props {
  html: string;
  /** For a place that takes no blocks, such as a label. */
  inline?: boolean;
  id?: string;
  className?: string;
}

const RETRY_MS = 3000;

/** Until the link lets the typesetter through, the formulas stay as they were typed. */
async function drawFormulasIn(root: HTMLElement): Promise<void> {
  const formulas = root.querySelectorAll<HTMLElement>('[data-formula]');
  if (formulas.length === 0 || !root.isConnected) return;
  await import('./formulas').then(
    ({ drawFormula }) => formulas.forEach((one) => drawFormula(one.dataset.formula ?? '', one)),
    () => setTimeout(drawFormulasIn, RETRY_MS, root),
  );
}

/** A teacher's text with its pictures and formulas, cleaned of everything else. */
export function RichText({ html, inline, id, className }: Props) {
  const root = useRef<HTMLDivElement>(null);

  useLayoutEffect(() => {
    if (!root.current) return;
    root.current.replaceChildren(cleanRichText(html));
    void drawFormulasIn(root.current);
  }, [html]);

  const Root = inline ? 'span' : 'div';
  return <Root ref={root} id={id} className={clsx(styles.text, className)} />;
}
