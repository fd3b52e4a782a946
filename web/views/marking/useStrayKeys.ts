import { useEventListener } from 'ahooks';

const KEEPS_DIGITS = 'input:not([type=checkbox]), textarea, select, [role$=dialog], [role=menu]';
const KEEPS_ENTER = 'a, button, input, audio, video, [role=button], [role=tab]';

/** Drawing or ticking takes the focus from the score. A digit or Enter is still meant for it. */
export function useStrayKeys(focusScore: () => void, submit: () => void): void {
  function redirect(event: KeyboardEvent) {
    const { key, ctrlKey, metaKey, altKey, repeat } = event;
    // Not `event.target`, which stops at the PDF viewer's shadow root.
    const target = event.composedPath()[0] as Element;
    if (ctrlKey || metaKey || altKey || repeat || target.closest(KEEPS_DIGITS)) return;
    if (key === 'Enter' && !target.closest(KEEPS_ENTER)) return submit();
    if (!/^\d$/.test(key)) return;
    // The reader would take 0 for its zoom.
    event.stopPropagation();
    focusScore();
  }
  useEventListener('keydown', redirect, { capture: true });
}
