import { readPlainTexts } from '@server/platform/documents';
import { FileProblem } from '@server/platform/documents/problem';
import { storedPath } from '@server/platform/files/layout';
import { storableText } from '@server/platform/http/storable';
import type { Job } from '@server/platform/jobs/job';

import { updateBook } from './queries';
import { createTextJudge } from './text-quality';
import { insertPages } from './text-queries';

// Small, since each batch holds the embedded database's one connection.
const PAGES_AT_ONCE = 10;
const MOST_FAILED_BATCHES = 3;

export const indexBookJob: Job<{ bookId: number; fileId: string; pageCount: number }> = {
  name: 'index-book',
  async run({ db, settings }, { bookId, fileId, pageCount }) {
    const file = storedPath(settings, fileId);
    const unread = Array.from({ length: pageCount }, (_, index) => index + 1);
    const judge = createTextJudge();
    let failures = 0;
    while (unread.length > 0 && failures < MOST_FAILED_BATCHES) {
      try {
        const read = await readPlainTexts('indexing', file, unread.splice(0, PAGES_AT_ONCE));
        const pages = read.map(({ page, text }) => ({ page, text: storableText(text) }));
        for (const { text } of pages) judge.read(text);
        const withText = pages.filter(({ text }) => text.trim());
        if (withText.length > 0) await insertPages(db, bookId, withText);
      } catch (error) {
        if (!(error instanceof FileProblem)) throw error;
        failures += 1;
      }
    }
    await updateBook(db, bookId, { textState: judge.verdict() });
  },
};
