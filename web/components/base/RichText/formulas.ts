import 'katex/dist/katex.min.css';

import katex from 'katex';

const OPTIONS = { strict: false, maxSize: 20, errorColor: 'var(--danger-soft-foreground)' };

/** A formula that cannot be read is shown as typed. */
export function drawFormula(formula: string, element: HTMLElement): void {
  // TeX would put a space after a decimal comma.
  const source = formula.replace(/(\d),(?=\d)/g, '$1{,}');
  katex.render(source, element, { ...OPTIONS, throwOnError: false });
}

export function isReadableFormula(formula: string): boolean {
  try {
    katex.renderToString(formula, OPTIONS);
    return true;
  } catch {
    return false;
  }
}
