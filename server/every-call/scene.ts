import type { TestApp } from '@server/testing/test-app';
import { makePdf, makePhoto, makeZip } from '@server/testing/test-files';
import { addBook, uploadFile } from '@server/testing/test-library';
import { addPerson, addSchool } from '@server/testing/test-school';
import { addTask, handInWork } from '@server/testing/test-tasks';

/** In every title and name of the school: no answer to an outsider may hold it. */
export const SCHOOL_MARKER = 'Құпия';
/** In the student's work: only they, their teacher and their administrators may see it. */
export const WORK_MARKER = 'Жауабым';

/** A school with one of everything, and the people around it. */
export async function setScene(app: TestApp, makeSchool = addSchool) {
  const school = await makeSchool(app, SCHOOL_MARKER);
  const elsewhere = await addSchool(app);
  const { teacher } = school;
  const student = await school.addStudent(school.classId, { lastName: SCHOOL_MARKER });
  const marked = { title: SCHOOL_MARKER, publisher: SCHOOL_MARKER };

  const cover = await uploadFile(teacher, 'cover', 'cover.jpg', makePhoto());
  const book = await addBook(teacher, { ...marked, coverId: cover.id }, makePdf([SCHOOL_MARKER]));
  const interactiveBook = await addBook(teacher, marked, makeZip({ 'index.html': '<p>1</p>' }));

  async function newResource(fields = {}) {
    const file = await uploadFile(teacher, 'resource', 'handout.pdf', makePdf(1));
    return teacher.post('resources', { ...marked, fileId: file.id, bookIds: [book.id], ...fields });
  }
  const newTask = (fields = {}) => addTask(school, { title: SCHOOL_MARKER, ...fields });
  async function newHandIn(fields = {}, fileIds: string[] = []) {
    const { id } = await newTask(fields);
    await handInWork(student, id, { text: WORK_MARKER, fileIds });
    return { id, userId: student.id };
  }

  const attachment = (sender: typeof student) =>
    uploadFile(sender, 'attachment', 'a.pdf', makePdf(1));
  const resource = await newResource();
  const files = {
    book: book.fileId,
    cover: cover.id,
    resource: resource.file.id as string,
    restricted: (await newResource({ userIds: [student.id] })).file.id as string,
    task: (await attachment(teacher)).id,
    draft: (await attachment(teacher)).id,
    answer: (await attachment(student)).id,
    unattached: (await attachment(student)).id,
  };
  await newTask({ draft: true, fileIds: [files.draft] });
  const handIn = await newHandIn({ fileIds: [files.task] }, [files.answer]);
  await student.patch(`books/${book.id}/reading`, { page: 1 });
  await app.visitor.post('deletion-requests', { login: student.username });
  await app.runJobs();

  const people = {
    student,
    classmate: school.classmate,
    teacher,
    otherTeacher: school.otherTeacher,
    admin: school.admin,
    outsideTeacher: elsewhere.teacher,
    outsideAdmin: elsewhere.admin,
    allSchoolsAdmin: await addPerson(app, null, ['admin'], { allSchools: true }),
  };
  return {
    app,
    school,
    people,
    book,
    interactiveBook,
    resource,
    files,
    handIn,
    newResource,
    newTask,
    newHandIn,
  };
}

export type Scene = Awaited<ReturnType<typeof setScene>>;
export type Person = keyof Scene['people'];
