import type { FilePurpose } from '@common/rules/files';
import { type Caller, fileForm } from '@server/testing/caller';
import { makePdf } from '@server/testing/test-files';

import { ANY_STAFF, EVERYONE, type Expectation, ITS_STAFF, THE_SCHOOL } from './expectation';
import { type Scene, SCHOOL_MARKER } from './scene';

const pdf = await makePdf(1);
const search = { q: SCHOOL_MARKER };
const theBook = ({ book }: Scene) => ({ params: { id: book.id } });
const firstPage = ({ files }: Scene) => ({ params: { id: files.resource, page: 1 } });

/** One who may not upload tries with the school's own file. */
async function newEntry(
  { files }: Scene,
  caller: Caller,
  purpose: FilePurpose & keyof typeof files,
) {
  const { body } = await caller.send('POST', `files?purpose=${purpose}`, fileForm('a.pdf', pdf));
  return { body: { title: 'Жаңа', fileId: body.id ?? files[purpose] } };
}

export const libraryCalls = {
  'POST files': [
    EVERYONE,
    () => ({ query: { purpose: 'attachment' }, body: fileForm('a.pdf', pdf) }),
  ],
  'GET files/{id}': [THE_SCHOOL, firstPage],
  'GET files/{id}/pages/{page}/image': [THE_SCHOOL, firstPage],
  'GET files/{id}/pages/{page}/text': [THE_SCHOOL, firstPage],
  'DELETE files/{id}': [
    ['student'],
    async ({ people }) => ({
      params: await people.student.post('files?purpose=attachment', fileForm('a.pdf', pdf)),
    }),
  ],

  'GET books': [EVERYONE],
  'GET books/filters': [EVERYONE],
  'GET books/search': [EVERYONE, () => ({ query: search })],
  'POST books': [ANY_STAFF, (scene, caller) => newEntry(scene, caller, 'book')],
  'GET books/{id}': [THE_SCHOOL, theBook],
  'PATCH books/{id}': [ITS_STAFF, (scene) => ({ ...theBook(scene), body: { price: 100 } })],
  'GET books/{id}/search': [THE_SCHOOL, (scene) => ({ ...theBook(scene), query: search })],
  'GET books/{id}/reading': [THE_SCHOOL, theBook],
  'PATCH books/{id}/reading': [THE_SCHOOL, (scene) => ({ ...theBook(scene), body: { page: 1 } })],
  'GET books/{id}/launch': [THE_SCHOOL, ({ interactiveBook }) => ({ params: interactiveBook })],

  'GET resources': [EVERYONE],
  'GET resources/filters': [EVERYONE],
  'POST resources': [ANY_STAFF, (scene, caller) => newEntry(scene, caller, 'resource')],
  'GET resources/{id}': [THE_SCHOOL, ({ resource }) => ({ params: resource })],
  'PATCH resources/{id}': [ITS_STAFF, ({ resource }) => ({ params: resource, body: { grade: 7 } })],
  'DELETE resources/{id}': [ITS_STAFF, async (scene) => ({ params: await scene.newResource() })],
} satisfies Record<string, Expectation>;
