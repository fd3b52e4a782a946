import type { ResourceSummary } from '@common/contract/resources';
import type { Language } from '@common/rules/language';
import { hasRole } from '@server/platform/context';
import type { SqlActor } from '@server/platform/database/statement';
import { sql, type SqlBool } from 'kysely';

import { entryPairs, isInSchoolOf } from '../catalogue/entry-sql';
import { fileJson } from '../files/file-json';

export function resourceIsOpenTo(actor: SqlActor) {
  const isInSchool = isInSchoolOf(actor, 'resources');
  if (hasRole(actor, 'admin')) return isInSchool;
  return sql<SqlBool>`(${isInSchool} and (
    not resources.restricted or resources.owner_id = ${actor.id} or exists (
      select from resource_users where resource_id = resources.id and user_id = ${actor.id})))`;
}

export const resourceJson = (language: Language) => sql<ResourceSummary>`json_build_object(
  ${entryPairs('resources', language)}, 'type', resources.type,
  'file', (select ${fileJson} from files where files.id = resources.file_id))`;
