import type { FileRules } from './files/service';

/** Who besides its sender may read a file. Each feature that holds files answers for its own. */
export const fileRules: FileRules = {
  book: [],
  cover: [],
  resource: [],
  attachment: [],
};
