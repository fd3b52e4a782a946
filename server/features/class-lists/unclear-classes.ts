import type { ClassName } from '@common/rules/class-name';
import { merged } from '@server/platform/merged';

import type { ListedClass, Person } from './people';

// Two classes' letters, or the end of `5-е`, `7-х`, `8 классы` and `2ч` (hours).
const UNLIKELY_LETTER = /^(\p{L}{2}|[ЕХЫЧ])$/u;

/**
 * Names the new classes that are more likely several: `7` in a school that has 7 «А», and a
 * teacher's `7АБ` or `7-е`.
 */
export function withUnclearClassesNamed(people: Person[], existing: ListedClass[]): Person[] {
  const ofStudents = people.flatMap(({ role, classes }) => (role === 'student' ? classes : []));
  const namesOf = (classes: ListedClass[]) => new Set(classes.map(({ name }) => name));
  const [known, attended] = [namesOf(existing), namesOf(ofStudents)];
  const all: ClassName[] = existing.concat(people.flatMap(({ classes }) => classes));
  const letteredGrades = new Set(all.filter(({ letter }) => letter).map(({ grade }) => grade));

  const isUnclear = ({ name, grade, letter }: ListedClass) =>
    !known.has(name) &&
    (letter ? UNLIKELY_LETTER.test(letter) && !attended.has(name) : letteredGrades.has(grade));

  return people.map((person) => {
    const unclear = person.problems.length === 0 && person.classes.find(isUnclear);
    if (!unclear) return person;
    return merged(person, { problems: [{ code: 'class_unclear' as const, text: unclear.name }] });
  });
}
