import { Upload } from 'lucide-react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router-dom';

import { LinkButton } from '@/components/base/LinkButton';
import { PageHeading } from '@/components/base/PageHeading';
import { RecordList } from '@/components/base/RecordList';
import { Select } from '@/components/base/Select';
import { useEntryFilters } from '@/components/business/EntryFilters';
import { FileIcon } from '@/components/business/FileIcon';
import { ENTRY_PARAMS } from '@/domains/books/entry-params';
import { useEntryWords } from '@/domains/books/useEntryWords';
import { getResourceFilters, listResources } from '@/domains/resources/calls';
import { useFetch } from '@/hooks/useFetch';
import { useRememberedList } from '@/hooks/useRememberedList';
import { useUrlState } from '@/hooks/useUrlState';
import { paths } from '@/router/paths';
import { param } from '@/router/url-state';
import { useRole } from '@/store/session';

const TYPES = ['file', 'audio', 'video'] as const;
const FILTERS = { ...ENTRY_PARAMS, type: param.oneOf(TYPES) };
const PER_PAGE = 200;

export default function Resources() {
  const { t } = useTranslation(['resources', 'library', 'common']);
  const words = useEntryWords();
  const role = useRole();
  const [filters, setFilters] = useUrlState(FILTERS);
  useRememberedList();
  const list = useFetch(listResources, [{ ...filters, perPage: PER_PAGE }], { keepPrevious: true });
  const filterSelects = useEntryFilters(useFetch(getResourceFilters, []), filters, setFilters);
  const { page, ...narrowing } = filters;
  return (
    <>
      <PageHeading
        title={t('title')}
        description={t('description')}
        actions={
          role !== 'student' && (
            <LinkButton to={paths.resourceUpload()} variant="primary" icon={Upload}>
              {t('upload')}
            </LinkButton>
          )
        }
      />
      <RecordList
        label={t('title')}
        list={list}
        filters={filters}
        onFilter={setFilters}
        isFiltered={Object.values(narrowing).some((value) => (value ?? '') !== '')}
        perPage={PER_PAGE}
        rowKey={({ id }) => id}
        columns={[
          {
            header: t('library:fields.title'),
            width: '40%',
            cell: ({ id, title, file, coverId }) => (
              <Link to={paths.resource(id)} className="row-link flex items-center gap-3">
                <FileIcon kind={file.kind} pictureId={coverId} />
                <span className="line-clamp-2">{title}</span>
              </Link>
            ),
          },
          { header: t('type'), cell: ({ type }) => t(`types.${type}`) },
          {
            header: t('library:fields.grade'),
            width: '7rem',
            cell: ({ grade }) => grade !== null && words.grade(grade),
          },
          { header: t('common:subject'), cell: ({ subject }) => subject?.name },
          { header: t('library:fields.publisher'), cell: ({ publisher }) => publisher },
        ]}
      >
        <Select
          label={t('type')}
          hideLabel
          emptyLabel={t('allTypes')}
          options={TYPES.map((value) => ({ value, label: t(`types.${value}`) }))}
          value={filters.type}
          onChange={(type) => setFilters({ type })}
        />
        {!list.error && filterSelects}
      </RecordList>
    </>
  );
}
