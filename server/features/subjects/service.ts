import type { List } from '@common/contract/fields';
import type { Subject, SubjectChange, SubjectsQuery } from '@common/contract/subjects';
import { type Language, LANGUAGES, type Phrase } from '@common/rules/language';
import { matchesSearch } from '@common/rules/search-text';
import { compareNames } from '@common/rules/sort-key';
import { type Context, inTransaction, type VisitorContext } from '@server/platform/context';
import { takeTurn } from '@server/platform/database/turns';
import { defineRefusals } from '@server/platform/refusal';

import { ensureAllSchools } from '../schools/scope';
import * as queries from './queries';

export const refuseSubject = defineRefusals({
  subject_not_found: {
    status: 404,
    ru: 'Предмет не найден',
    kk: 'Пән табылмады',
    en: 'Subject not found',
  },
  subject_exists: {
    status: 409,
    ru: 'Предмет с таким названием уже есть в списке или в архиве',
    kk: 'Осындай атаулы пән тізімде немесе мұрағатта бар',
    en: 'A subject of this name is already in the list or the archive',
  },
});

type SubjectRow = Awaited<ReturnType<typeof queries.insertSubject>>;

const present = ({ archivedAt, ...row }: SubjectRow, language: Language): Subject => ({
  ...row,
  name: row[language],
  archived: archivedAt !== null,
});

/** Archived ones too. There are a few dozen, so they are searched and sorted here. */
export async function searchSubjects({ db, language }: VisitorContext, q = '') {
  return (await queries.findSubjects(db))
    .map((row) => present(row, language))
    .filter(({ ru, kk, en }) => matchesSearch(`${ru} ${kk} ${en}`, q))
    .sort((a, b) => compareNames(a.name, b.name));
}

export async function listSubjects(
  ctx: Context,
  { q, page, perPage, archived }: SubjectsQuery,
): Promise<List<Subject>> {
  const found = (await searchSubjects(ctx, q)).filter((subject) => subject.archived === archived);
  return { items: found.slice((page - 1) * perPage, page * perPage), total: found.length };
}

async function ensureNamesFree({ db }: Context, names: Partial<Phrase>, ownId?: number) {
  await takeTurn(db, 'subjects');
  const others = (await queries.findSubjects(db)).filter(({ id }) => id !== ownId);
  const field = LANGUAGES.find((language) =>
    others.some((other) => other[language].toLowerCase() === names[language]?.toLowerCase()),
  );
  if (field) throw refuseSubject('subject_exists', { field });
}

export function createSubject(ctx: Context, names: Phrase): Promise<Subject> {
  ensureAllSchools(ctx.actor);
  return inTransaction(ctx, async (ctx) => {
    await ensureNamesFree(ctx, names);
    return present(await queries.insertSubject(ctx.db, names), ctx.language);
  });
}

export function changeSubject(ctx: Context, id: number, { archived, ...names }: SubjectChange) {
  ensureAllSchools(ctx.actor);
  return inTransaction(ctx, async (ctx) => {
    await ensureNamesFree(ctx, names, id);
    const row = await queries.updateSubject(ctx.db, id, names, archived);
    if (!row) throw refuseSubject('subject_not_found');
    return present(row, ctx.language);
  });
}
