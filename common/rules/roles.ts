import type { Phrase } from './language';

/** In the order they are offered: a deputy head who also teaches starts as a teacher. */
export const ROLES = ['teacher', 'admin', 'student'] as const;
export type Role = (typeof ROLES)[number];

export const ROLE_NAMES: Record<Role, Phrase> = {
  teacher: { ru: 'Учитель', kk: 'Мұғалім', en: 'Teacher' },
  admin: { ru: 'Администратор', kk: 'Әкімші', en: 'Administrator' },
  student: { ru: 'Ученик', kk: 'Оқушы', en: 'Student' },
};
