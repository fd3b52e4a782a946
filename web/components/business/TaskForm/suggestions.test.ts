import { expect, it } from 'vitest';

import { likelyGroup, shortBookName } from './suggestions';

const [ALGEBRA, KAZAKH] = [1, 2];
const groups = [
  { id: 1, subjectId: KAZAKH, grade: 7 },
  { id: 2, subjectId: ALGEBRA, grade: 8 },
  { id: 3, subjectId: ALGEBRA, grade: 7 },
  { id: 4, subjectId: ALGEBRA, grade: 7 },
];
const book = { id: 9, subject: { id: ALGEBRA }, grade: 7 };
const taskFor = (groupId, bookId = null) => ({ bookId, groups: [{ groupId }] });

it.each([
  ["the book's subject and grade", [taskFor(1), taskFor(2)], book, 3],
  ['the latest task among those that fit', [taskFor(1), taskFor(4), taskFor(3)], book, 4],
  ['who last had this book', [taskFor(4), taskFor(2, book.id)], book, 2],
  ['the latest task when there is no book', [taskFor(2, book.id), taskFor(4)], null, 2],
])('guesses the class by %s', (_by, recent, openBook, groupId) => {
  expect(likelyGroup(groups, recent, openBook).id).toBe(groupId);
});

it.each([
  ['Қазақ тілі. 8-сынып', 'Қазақ тілі. 8-сынып'],
  ['Алгебра. Жалпы білім беретін мектептің 8-сыныбына арналған оқулық', 'Алгебра'],
  ['История Казахстана: учебник для 8 класса общеобразовательной школы', 'История Казахстана'],
  ['А. С. Пушкин и русская литература первой половины века', 'А. С. Пушкин и русская литература…'],
])('names %s in a title as %s', (title, name) => {
  expect(shortBookName(title)).toBe(name);
});
