import { matchesSearch } from '@common/rules/search-text';
import { useDebounce } from 'ahooks';
import {
  BookOpen,
  ClipboardList,
  type LucideIcon,
  Plus,
  TextSearch,
  Upload,
  UserRound,
} from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { findAnywhere } from '@/domains/quick-search/calls';
import { useFetch } from '@/hooks/useFetch';
import { menuFor } from '@/router/menu';
import { paths } from '@/router/paths';
import { isOpenTo, SCREENS } from '@/router/screens';
import { useRole } from '@/store/session';
import { LANGUAGE_CODES } from '@/store/stored';
import { factLine } from '@/utils/fact-line';

interface Group {
  heading: string;
  places: { path: string; title: string; note?: string; icon: LucideIcon }[];
}

const OUTSIDE_MENU = [
  { screen: 'task-create', label: 'quickSearch.createTask', icon: Plus },
  { screen: 'book-upload', label: 'quickSearch.uploadBook', icon: Upload },
  { screen: 'profile', label: 'profile.title', icon: UserRound },
] as const;

export function useDestinations(text: string) {
  const { t } = useTranslation('session');
  const role = useRole();
  const q = useDebounce(text, { wait: 150 });
  const search = useFetch(findAnywhere, [q, role], { enabled: q !== '', keepPrevious: true });
  const found = text ? search.data : undefined;

  const screens = [
    ...menuFor(role).map(({ path, label, icon }) => ({ path, icon, title: t(`menu.${label}`) })),
    ...OUTSIDE_MENU.filter(({ screen }) => isOpenTo(screen, role)).map(
      ({ screen, label, icon }) => ({ path: SCREENS[screen].path, icon, title: t(label) }),
    ),
  ];

  const groups: Group[] = [
    {
      heading: t('quickSearch.screens'),
      places: screens.filter(({ title }) => !text || matchesSearch(title, text)),
    },
    {
      heading: t('quickSearch.books'),
      places:
        found?.books.map(({ id, title, authors, language }) => ({
          path: paths.book(id),
          title,
          note: factLine(authors, language && LANGUAGE_CODES[language]),
          icon: BookOpen,
        })) ?? [],
    },
    {
      heading: t('menu.tasks'),
      places:
        found?.tasks.map(({ id, title, subjectName }) => ({
          path: paths.task(id),
          title,
          note: subjectName,
          icon: ClipboardList,
        })) ?? [],
    },
    {
      heading: t('menu.library'),
      places: text
        ? [
            {
              path: paths.library({ q: text }),
              title: t('quickSearch.insideBooks', { text }),
              icon: TextSearch,
            },
          ]
        : [],
    },
  ];

  return {
    groups: groups.filter(({ places }) => places.length > 0),
    isSearching: text !== '' && found?.q !== text && !search.error,
    error: search.error,
    retry: search.reload,
  };
}
