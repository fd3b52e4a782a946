import type { StorageLender } from './memory-storage';

function lenderAbove(frame: Window & StorageLender): StorageLender {
  return frame.lentStorage || frame.parent === frame ? frame : lenderAbove(frame.parent);
}

for (const [name, value] of Object.entries(lenderAbove(window).lentStorage ?? {})) {
  Object.defineProperty(window, name, { value, configurable: true });
}
