import type { Role } from '@common/rules/roles';
import {
  ChartColumn,
  ClipboardList,
  FolderOpen,
  LibraryBig,
  NotebookText,
  School,
  Users,
} from 'lucide-react';

import { isOpenTo, SCREENS } from './screens';

/** `within` names the other screens that light the item up. */
const ITEMS = [
  { label: 'library', screen: 'library', icon: LibraryBig, within: ['book', 'book-upload'] },
  {
    label: 'resources',
    screen: 'resources',
    icon: FolderOpen,
    within: ['resource', 'resource-upload'],
  },
  { label: 'schools', screen: 'schools', icon: School, within: ['subjects'] },
  { label: 'users', screen: 'users', icon: Users, within: [] },
  { label: 'statistics', screen: 'statistics', icon: ChartColumn, within: [] },
  { label: 'tasks', screen: 'task-list', icon: ClipboardList, within: ['task', 'task-create'] },
  { label: 'journal', screen: 'journals', icon: NotebookText, within: [] },
  { label: 'journal', screen: 'student-journals', icon: NotebookText, within: [] },
] as const;

export const menuFor = (role: Role) =>
  ITEMS.filter(({ screen }) => isOpenTo(screen, role)).map(({ screen, within, ...item }) => ({
    ...item,
    path: SCREENS[screen].path,
    screens: [screen, ...within],
  }));
