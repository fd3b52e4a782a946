import type { BookFormat, ContentsEntry, StartPage, TextState } from '@common/contract/books';
import type { ResourceType } from '@common/contract/resources';
import type { FileKind, FilePurpose } from '@common/rules/files';
import type { Language } from '@common/rules/language';
import type { PageSizeRun } from '@common/rules/page-sizes';
import type { Generated } from 'kysely';

import type { Instant, Json } from './columns';

interface EntryColumns {
  id: Generated<number>;
  /** `null` when it is open to every school. */
  schoolId: number | null;
  ownerId: number | null;
  fileId: string;
  coverId: string | null;
  title: string;
  description: Generated<string>;
  publisher: Generated<string>;
  grade: number | null;
  subjectId: number | null;
  language: Language | null;
  searchText: string;
  sortKey: string;
  createdAt: Generated<Instant>;
}

export interface LibraryTables {
  files: {
    id: string;
    ownerId: number | null;
    purpose: FilePurpose;
    name: string;
    kind: FileKind;
    mediaType: string;
    size: number;
    pageCount: Generated<number>;
    pageSizes: Json<PageSizeRun[]>;
    /** As the PDF declares them. People see those of the book. */
    pageLabels: string[] | null;
    contents: Json<ContentsEntry[]>;
    startPages: Json<StartPage[]>;
    createdAt: Generated<Instant>;
  };
  books: EntryColumns & {
    format: BookFormat;
    authors: Generated<string>;
    price: number | null;
    pageCount: number;
    /** The printed number of each file page. */
    pageLabels: string[];
    firstPrintedPage: number | null;
    textState: TextState;
    archivedAt: Instant | null;
  };
  bookPages: { bookId: number; page: number; text: string; words: string };
  resources: EntryColumns & { type: ResourceType; restricted: Generated<boolean> };
  resourceUsers: { resourceId: number; userId: number };
  bookResources: { bookId: number; resourceId: number };
}
