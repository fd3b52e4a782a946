import type { Language } from '@common/rules/language';
import type { Region } from '@common/rules/regions';
import type { Role } from '@common/rules/roles';
import type { Generated } from 'kysely';

import type { CalendarDay, Instant } from './columns';

export interface PeopleTables {
  schools: {
    id: Generated<number>;
    name: string;
    letter: Generated<string>;
    region: Region;
    area: 'city' | 'district';
    timeZone: Generated<string>;
    /** The year of its present classes. It changes when an administrator begins the next. */
    schoolYear: Generated<number>;
    searchText: string;
    sortKey: string;
    archivedAt: Instant | null;
  };
  quarters: {
    schoolId: number;
    /** The calendar year in which the school year starts. */
    schoolYear: number;
    number: number;
    startsOn: CalendarDay;
    endsOn: CalendarDay;
  };
  classes: {
    id: Generated<number>;
    schoolId: number;
    schoolYear: number;
    grade: number;
    letter: string;
    /** As people see it: 7 «Ә». */
    name: string;
    sortKey: string;
    archivedAt: Instant | null;
  };
  subjects: {
    id: Generated<number>;
    /** Named after the languages, so that a query picks `subjects.${language}`. */
    ru: string;
    kk: string;
    en: string;
    archivedAt: Instant | null;
  };
  users: {
    id: Generated<number>;
    schoolId: number | null;
    username: string;
    email: string | null;
    lastName: string;
    firstName: string;
    patronymic: Generated<string>;
    roles: Role[];
    allSchools: Generated<boolean>;
    language: Language | null;
    passwordHash: string | null;
    mustChangePassword: Generated<boolean>;
    searchText: string;
    sortKey: string;
    createdAt: Generated<Instant>;
    lastSignInAt: Instant | null;
    blockedAt: Instant | null;
    archivedAt: Instant | null;
  };
  classMembers: {
    id: Generated<number>;
    classId: number;
    userId: number;
    joinedAt: Generated<Instant>;
    leftAt: Instant | null;
    /** They left because the year ended, and so stay on that year's lists. */
    finishedYear: Generated<boolean>;
  };
  teachingGroups: {
    id: Generated<number>;
    classId: number;
    subjectId: number;
    /** Tells the subgroups of one class apart; `null` when the whole class is taught. */
    subgroup: string | null;
    archivedAt: Instant | null;
  };
  groupTeachers: { groupId: number; userId: number };
  subgroupStudents: { groupId: number; userId: number };
  deletionRequests: {
    id: Generated<number>;
    /** `null` when `login` named no account. */
    userId: number | null;
    login: string;
    contact: string;
    comment: string;
    createdAt: Generated<Instant>;
  };
  /** A view: who is in each teaching group now, or was when its school year ended. */
  groupStudents: { groupId: number; classId: number; subjectId: number; userId: number };
}
