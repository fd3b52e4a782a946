import { mayReadAnswerFile } from './answers/service';
import { mayReadBookCover, mayReadBookFile } from './books/service';
import type { FileRules } from './files/service';
import { mayReadResourceCover, mayReadResourceFile } from './resources/service';
import { mayReadTaskFile } from './tasks/service';

/** Who besides its sender may read a file. Each feature that holds files answers for its own. */
export const fileRules: FileRules = {
  book: [mayReadBookFile],
  cover: [mayReadBookCover, mayReadResourceCover],
  resource: [mayReadResourceFile],
  attachment: [mayReadAnswerFile, mayReadTaskFile],
};
