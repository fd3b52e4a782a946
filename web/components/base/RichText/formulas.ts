import 'katex/dist/katex.min.css';

import katex from 'katex';

/** A formula that cannot be read is shown as typed. */
export function drawFormula(formula: string, element: HTMLElement): void {
  // TeX would put a space after a decimal comma.
  katex.render(formula.replace(/(\d),(?=\d)/g, '$1{,}'), element, {
    throwOnError: false,
    strict: false,
    maxSize: 20,
  });
}
