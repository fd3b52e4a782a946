import type { Book, NewBook } from '@common/contract/books';
import type { UploadedFile } from '@common/contract/files';
import type { FilePurpose } from '@common/rules/files';

import { type Caller, fileForm } from './caller';
import { makePdf } from './test-files';

type Content = Uint8Array | string | Promise<Uint8Array>;
type Sender = Pick<Caller, 'post'>;

export async function uploadFile(
  sender: Sender,
  purpose: FilePurpose,
  name: string,
  content: Content,
): Promise<UploadedFile> {
  return sender.post(`files?purpose=${purpose}`, fileForm(name, await content));
}

/** A book of the sender's school: a PDF of ten pages, unless a PDF or a ZIP is given. */
export async function addBook(
  sender: Sender,
  fields: Partial<NewBook> = {},
  content: Content = makePdf(10),
): Promise<Book> {
  const { id: fileId } = await uploadFile(sender, 'book', 'book', content);
  return sender.post('books', { title: 'Алгебра', fileId, ...fields });
}
