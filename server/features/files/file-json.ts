import type { StoredFile } from '@common/contract/files';
import { fileUrl } from '@common/rules/files';
import { sql } from 'kysely';

/** The joined row of `files` as the API shows it, for any feature's query. */
export const fileJson = sql<StoredFile>`json_build_object(
  'id', files.id, 'name', files.name, 'url', ${sql.lit(fileUrl(''))} || files.id,
  'kind', files.kind, 'size', files.size, 'pageSizes', files.page_sizes)`;
