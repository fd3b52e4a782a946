import type { List } from '@common/contract/fields';
import { SearchX } from 'lucide-react';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import type { Fetch } from '@/hooks/useFetch';

import { Button } from '../Button';
import { Empty } from '../Empty';
import { Fetched } from '../Fetched';
import { FilterBar } from '../FilterBar';
import { Pager } from '../Pager';
import { RecordTable, type RecordTableProps } from '../RecordTable';
import { SearchField } from '../SearchField';

/** A table, or rows of the screen's own. */
type Rows<Row> = Omit<RecordTableProps<Row>, 'rows'> | { renderRows: (rows: Row[]) => ReactNode };

interface Props<Page> {
  list: Fetch<Page>;
  filters: { q: string; page: number };
  onFilter: (change: { q: string } | { page: number }) => void;
  /** Whether a filter other than the search narrows the list. By default: any that holds an id. */
  isFiltered?: boolean;
  perPage?: number;
  searchLabel?: string;
  /** Shown when there are no records at all. */
  empty?: ReactNode;
  /** More filters. */
  children?: ReactNode;
}

/** A plain screen's list: search, filters, table and pager. */
export function RecordList<Page extends List<object>>({
  list,
  filters,
  onFilter,
  isFiltered,
  perPage = 50,
  searchLabel,
  empty = <Empty />,
  children,
  ...shown
}: Props<Page> & Rows<Page['items'][number]>) {
  const { t } = useTranslation();
  const { q, page, ...others } = filters;
  const isNarrowed =
    q ||
    page > 1 ||
    (isFiltered ?? Object.values(others).some((value) => typeof value === 'number'));
  const noFilters = Object.fromEntries(Object.keys(others).map((name) => [name, null]));
  const wayOut =
    page > 1 ? (
      <Button onPress={() => onFilter({ page: 1 })}>{t('pager.first')}</Button>
    ) : (
      <Button onPress={() => onFilter({ ...noFilters, q: '' })}>{t('clearFilters')}</Button>
    );
  const nothingFound = <Empty icon={SearchX} title={t('nothingFound')} action={wayOut} />;

  return (
    <div className="stack" aria-busy={list.refreshing}>
      <FilterBar
        search={<SearchField label={searchLabel} value={q} onChange={(q) => onFilter({ q })} />}
      >
        {children}
      </FilterBar>
      <Fetched of={list}>
        {({ items, total }) =>
          items.length === 0 ? (
            <div className="framed">{isNarrowed ? nothingFound : empty}</div>
          ) : (
            <>
              {'renderRows' in shown ? (
                shown.renderRows(items)
              ) : (
                <RecordTable key={page} {...shown} rows={items} />
              )}
              <Pager
                page={page}
                perPage={perPage}
                total={total}
                onChange={(page) => onFilter({ page })}
              />
            </>
          )
        }
      </Fetched>
    </div>
  );
}
