import { Archive, LibraryBig, SearchX, Upload } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { Empty } from '@/components/base/Empty';
import { Fetched } from '@/components/base/Fetched';
import { FilterBar } from '@/components/base/FilterBar';
import { lazyPart } from '@/components/base/lazy-part';
import { LinkButton } from '@/components/base/LinkButton';
import { PageHeading } from '@/components/base/PageHeading';
import { Pager } from '@/components/base/Pager';
import { SearchField } from '@/components/base/SearchField';
import { Select } from '@/components/base/Select';
import { useEntryFilters } from '@/components/business/EntryFilters';
import { getBookFilters, listBooks } from '@/domains/books/calls';
import { useFetch } from '@/hooks/useFetch';
import { useRememberedList } from '@/hooks/useRememberedList';
import { useUrlState } from '@/hooks/useUrlState';
import { paths } from '@/router/paths';
import { param, type UrlPatch } from '@/router/url-state';
import { useRole } from '@/store/session';

import { ContinueReading } from './ContinueReading';
import { BOOKS_PER_PAGE, FILTERS, isNarrowed, shelfQuery, SORTS } from './filters';
import { Section } from './Section';
import { Shelf } from './Shelf';
import styles from './style.module.scss';
import { TaskStrip } from './TaskStrip';
import { TextHits } from './TextHits';

const FirstSteps = lazyPart(async () => (await import('./FirstSteps')).FirstSteps);

const PARAMS = { ...FILTERS, hitsPage: param.number(1) };

export default function Library() {
  const { t } = useTranslation(['library', 'common']);
  const role = useRole();
  const [{ hitsPage, ...filters }, setParams] = useUrlState(PARAMS);
  useRememberedList(filters.archived);
  const setFilters = (change: UrlPatch<typeof FILTERS>) => setParams({ ...change, hitsPage: null });
  const books = useFetch(listBooks, [shelfQuery(filters)], { keepPrevious: true });
  const filterSelects = useEntryFilters(useFetch(getBookFilters, []), filters, setFilters);

  const { q, page, sort, archived } = filters;
  const isStaff = role !== 'student';
  // When the shelf fails, its one message and Retry stand for every part of the screen.
  const isFront = !archived && !isNarrowed(filters) && !books.error;
  const searchesText = Boolean(q.trim()) && !archived && !books.error;
  const upload = isStaff && (
    <LinkButton to={paths.bookUpload()} variant="primary" icon={Upload}>
      {t('upload.title')}
    </LinkButton>
  );
  const nothingFound = (
    <Empty
      icon={SearchX}
      title={t('common:nothingFound')}
      action={<LinkButton to={paths.library()}>{t('common:clearFilters')}</LinkButton>}
    />
  );

  function emptyShelf() {
    if (searchesText) return null;
    if (isNarrowed(filters) || sort === 'read') return nothingFound;
    if (archived) return <Empty icon={Archive} />;
    return (
      <Empty
        icon={LibraryBig}
        description={t(isStaff ? 'empty.staff' : 'empty.student')}
        action={upload}
      />
    );
  }

  const shelf = (
    <Fetched of={books}>
      {({ items, total }) =>
        items.length === 0 ? (
          emptyShelf()
        ) : (
          <Section
            title={t('shelf')}
            isBusy={books.refreshing}
            action={
              <Select
                label={t('sort.label')}
                hideLabel
                className="w-48"
                options={SORTS.map((value) => ({ value, label: t(`sort.${value}`) }))}
                value={sort}
                onChange={(sort) => setFilters({ sort })}
              />
            }
          >
            <Shelf books={items} />
            <Pager
              page={page}
              perPage={BOOKS_PER_PAGE}
              total={total}
              onChange={(page) => setFilters({ page })}
            />
          </Section>
        )
      }
    </Fetched>
  );

  return (
    <>
      {archived ? (
        <PageHeading title={t('archive')} back={paths.library()} />
      ) : (
        <PageHeading
          title={t('title')}
          description={t('description')}
          actions={
            isStaff && (
              <>
                <LinkButton to={paths.library({ archived: true })} icon={Archive}>
                  {t('archive')}
                </LinkButton>
                {upload}
              </>
            )
          }
        />
      )}
      {role === 'admin' && !archived && <FirstSteps />}
      <FilterBar
        search={<SearchField label={t('search')} value={q} onChange={(q) => setFilters({ q })} />}
      >
        {!books.error && filterSelects}
      </FilterBar>
      <div className="flex flex-col gap-6 xl:flex-row-reverse xl:items-start">
        <div hidden={!isFront} className={styles.tasks}>
          <TaskStrip />
        </div>
        <div className="flex min-w-0 flex-1 flex-col gap-6">
          {isFront && <ContinueReading />}
          {shelf}
          {searchesText && (
            <TextHits
              filters={filters}
              page={Math.max(1, hitsPage)}
              onPage={(hitsPage) => setParams({ hitsPage, page })}
              empty={books.data?.items.length === 0 && nothingFound}
            />
          )}
        </div>
      </div>
    </>
  );
}
