import type { ImportQuery } from '@common/contract/class-lists';
import { parseClassName } from '@common/rules/class-name';
import type { PersonName } from '@common/rules/names';
import { foldText, searchWords } from '@common/rules/search-text';
import { merged } from '@server/platform/merged';

import { grouped } from './grouped';
import type { Person } from './people';
import type { KnownAccount } from './queries';

/** A person on the list, and the account that is theirs or might be. */
export interface Match extends Person {
  index: number;
  skipped: boolean;
  account?: KnownAccount;
  candidates: KnownAccount[];
}

const MOST_CANDIDATES = 10;

const sameSpelling = ({ lastName, firstName }: PersonName) =>
  `${lastName}|${firstName}`.toLowerCase().replaceAll('ё', 'е');

/** Also when typed without Kazakh letters, or with the first name first. */
const similarName = ({ lastName, firstName }: PersonName) =>
  searchWords(`${lastName} ${firstName}`).sort().join(' ');

const isShortened = ({ firstName }: PersonName) => /^\p{L}(\.|$)/u.test(firstName);

const shortName = ({ lastName, firstName }: PersonName) => foldText(`${lastName} ${firstName[0]}`);

const patronymicOf = ({ patronymic }: PersonName) => foldText(patronymic ?? '');

/** `Серікқызы`, `Сериковна` and `С.` may all be one person's. */
const mayShareFather = (first: PersonName, second: PersonName) =>
  !first.patronymic || !second.patronymic || patronymicOf(first)[0] === patronymicOf(second)[0];

const isOpen = (row: Match) => !row.account && row.candidates.length + row.problems.length === 0;

function unclaimed(accounts: KnownAccount[], rows: Match[]): KnownAccount[] {
  const claimed = new Set(rows.map(({ account }) => account));
  return accounts.filter((account) => !claimed.has(account));
}

function matchByLogin(rows: Match[], accounts: KnownAccount[], login: 'username' | 'email'): void {
  const holders = new Map(unclaimed(accounts, rows).map((account) => [account[login], account]));
  for (const row of rows.filter(isOpen)) {
    const holder = row[login] && holders.get(row[login]);
    if (!holder || !holder.roles.includes(row.role)) continue;
    if (holder.archived || similarName(holder) !== similarName(row)) {
      row.candidates = [holder];
    } else {
      row.account = holder;
      holders.delete(row[login]);
    }
  }
}

type Key = (person: PersonName) => string;
const anyPatronymic: Key = () => '';

/** Equal patronymics pair off first; then a missing one, on either side, fits any. */
const PATRONYMIC_ROUNDS: [ofRow: Key, ofAccount: Key][] = [
  [patronymicOf, patronymicOf],
  [patronymicOf, anyPatronymic],
  [anyPatronymic, patronymicOf],
];

/** Each account goes to one row, so two namesakes in a class stay two. */
function matchByName(rows: Match[], accounts: KnownAccount[], role: Person['role']): void {
  const present = accounts.filter((account) => account.roles.includes(role) && !account.archived);
  const keyOf = (person: PersonName, className: string | null | undefined, patronymic: Key) =>
    [role === 'student' && className, sameSpelling(person), patronymic(person)].join('|');

  for (const [ofRow, ofAccount] of PATRONYMIC_ROUNDS) {
    const namesakes = grouped(unclaimed(present, rows), (account) =>
      keyOf(account, account.className, ofAccount),
    );
    const open = rows.filter((row) => row.role === role && isOpen(row) && !row.username);
    for (const [key, listed] of grouped(open, (row) => keyOf(row, row.classes[0]?.name, ofRow))) {
      const found = namesakes.get(key) ?? [];
      listed.forEach((row, position) => {
        const choiceMatters = found.length > 1 && (role === 'teacher' || row.email !== null);
        if (choiceMatters) row.candidates = found.slice(0, MOST_CANDIDATES);
        else row.account = found[position];
      });
    }
  }
}

/** The classes that the list gives nearly whole, so that whoever is missing has likely left. */
function coveredClasses(rows: Match[], accounts: KnownAccount[]) {
  const staying = rows.filter(
    ({ account, classes }) => account && account.className === classes[0]?.name,
  );
  const members = grouped(accounts, ({ className }) => className);
  const covered = [...grouped(staying, ({ account }) => account?.className ?? null)].filter(
    ([name, listed]) => 2 * listed.length >= (members.get(name)?.length ?? 0),
  );
  return new Set(covered.map(([name]) => name));
}

/** Finds the accounts with a name like a person's, also where either has only initials. */
function namesakeFinder(accounts: KnownAccount[]) {
  const similar = grouped(accounts, similarName);
  const byInitial = grouped(accounts, shortName);
  const shortened = grouped(accounts.filter(isShortened), shortName);
  return (person: PersonName) => {
    const found = [
      similar.get(similarName(person)),
      (isShortened(person) ? byInitial : shortened).get(shortName(person)),
    ];
    return [...new Set(found.flatMap((some = []) => some.slice(0, MOST_CANDIDATES)))];
  };
}

function matchElsewhere(rows: Match[], accounts: KnownAccount[]): void {
  const covered = coveredClasses(rows, accounts);
  const namesakesOf = namesakeFinder(unclaimed(accounts, rows));
  for (const listed of grouped(rows.filter(isOpen), similarName).values()) {
    for (const row of listed) {
      const found = namesakesOf(row).filter(
        (account) => account.roles.includes(row.role) && mayShareFather(account, row),
      );
      const [only] = found.length === 1 && listed.length === 1 && !row.username ? found : [];
      const hasMoved =
        only &&
        covered.has(only.className) &&
        // A first-grader may be the namesake of somebody who left after the ninth.
        parseClassName(only.className ?? '')?.grade === row.classes[0]?.grade &&
        sameSpelling(only) === sameSpelling(row) &&
        patronymicOf(only) === patronymicOf(row);
      if (hasMoved) row.account = only;
      else row.candidates = found;
    }
  }
}

function settleDoubts(rows: Match[], { answers, doubtful }: Answers): void {
  const claimed = new Set(rows.map(({ account }) => account));
  for (const row of rows.filter(({ candidates }) => candidates.length > 0)) {
    const answer = answers.get(row.index) ?? doubtful;
    if (answer === 'new') continue;
    const chosen = row.candidates.find(
      ({ id }) => id === answer || (answer === 'match' && row.candidates.length === 1),
    );
    if (chosen && !claimed.has(chosen)) row.account = chosen;
    else row.problems.push({ code: 'doubtful_match' });
    claimed.add(chosen);
  }
}

/** A username or an address that would be stored must be nobody else's, here or in any school. */
function checkLogins(rows: Match[], accounts: KnownAccount[], login: 'username' | 'email'): void {
  const holders = new Map(accounts.map((account) => [account[login], account]));
  const seen = new Set<string>();
  for (const row of rows) {
    const text = row[login];
    if (!text || row.problems.length > 0) continue;
    const holder = holders.get(text);
    if (seen.has(text)) row.problems.push({ code: 'login_repeated', text });
    else if (holder && holder !== row.account) row.problems.push({ code: `${login}_taken` });
    else seen.add(text);
  }
}

type Answers = Pick<ImportQuery, 'answers' | 'doubtful'>;

export function matchPeople(
  people: Person[],
  known: KnownAccount[],
  schoolId: number,
  given: Answers,
): Match[] {
  const matches = people.map((person, index): Match => {
    const skipped = given.answers.get(index) === 'skip';
    return merged(person, {
      index,
      skipped,
      candidates: [],
      problems: skipped ? [] : [...person.problems],
    });
  });
  const rows = matches.filter(({ skipped }) => !skipped);
  const own = known.filter((account) => account.schoolId === schoolId);
  matchByLogin(rows, own, 'username');
  matchByLogin(rows, own, 'email');
  matchByName(rows, own, 'student');
  matchByName(rows, own, 'teacher');
  matchElsewhere(rows, own);
  settleDoubts(rows, given);
  checkLogins(rows, known, 'username');
  checkLogins(rows, known, 'email');
  return matches;
}
