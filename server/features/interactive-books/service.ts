import type { Launch } from '@common/contract/interactive-books';
import type { Context } from '@server/platform/context';
import { defineRefusals } from '@server/platform/refusal';

import { getReadableBook } from '../books/service';
import { issuePass } from './passes';

const refuse = defineRefusals({
  book_not_interactive: {
    status: 400,
    ru: 'Это не интерактивная книга',
    kk: 'Бұл интерактивті кітап емес',
    en: 'This is not an interactive book',
  },
});

/** `appHost` is the scheme and host name by which the caller reached the app. */
export async function launchBook(ctx: Context, bookId: number, appHost: string): Promise<Launch> {
  const book = await getReadableBook(ctx, bookId);
  if (book.format !== 'interactive') throw refuse('book_not_interactive');
  const origin = ctx.settings.booksUrl ?? `${appHost}:${ctx.settings.booksPort}`;
  const folder = `${origin}/${await issuePass(ctx, book.fileId)}`;
  return {
    frameUrl: `${origin}/frame.html`,
    parts: book.startPages.map(({ title, path }) => ({
      title: title || book.title,
      url: `${folder}/${path}`,
    })),
  };
}
