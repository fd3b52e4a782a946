import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { DateField } from '@/components/base/DateField';
import { Fetched } from '@/components/base/Fetched';
import { PageHeading } from '@/components/base/PageHeading';
import { ClassFilter, SchoolFilter } from '@/components/business/ListFilters';
import { getStatistics } from '@/domains/statistics/calls';
import { useFetch } from '@/hooks/useFetch';
import { useUrlState } from '@/hooks/useUrlState';
import { useRole } from '@/store/session';

import { day, FILTERS } from './preload';
import { Report } from './Report';

interface DayProps {
  label: string;
  value: string | null;
  error?: string;
  onChange: (day: string) => void;
}

/** Keeps a half-typed day to itself. */
function DayFilter({ value, onChange, ...frame }: DayProps) {
  const [typed, setTyped] = useState({ text: value, over: value });
  if (typed.over !== value) setTyped({ text: value ?? typed.text, over: value });
  return (
    <DateField
      {...frame}
      value={typed.text}
      onChange={(text) => {
        setTyped({ text, over: value });
        const complete = day(text);
        if (complete) onChange(complete);
      }}
    />
  );
}

export default function StatisticsView() {
  const { t } = useTranslation(['statistics', 'common']);
  const role = useRole();
  const [filters, setFilters] = useUrlState(FILTERS);
  const statistics = useFetch(getStatistics, [role, filters], { keepPrevious: true });
  return (
    <>
      <PageHeading title={t('title')} description={t('description')} />
      <div className="grid gap-3 sm:grid-cols-2 xl:grid-cols-4">
        {(['from', 'to'] as const).map((end) => (
          <DayFilter
            key={end}
            label={t(end)}
            value={filters[end] ?? statistics.data?.[end] ?? null}
            error={statistics.error?.fields[end]}
            onChange={(day) => {
              const { from, to } = statistics.data ?? filters;
              setFilters(
                { from: filters.from ?? from, to: filters.to ?? to, [end]: day },
                { replace: true },
              );
            }}
          />
        ))}
        {role === 'admin' && <SchoolFilter filters={filters} onFilter={setFilters} />}
        <ClassFilter filters={filters} onFilter={setFilters} />
      </div>
      {!statistics.error?.fields.from && (
        <Fetched of={statistics}>{(loaded) => <Report {...loaded} />}</Fetched>
      )}
    </>
  );
}
