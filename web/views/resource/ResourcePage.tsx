import type { Resource } from '@common/contract/resources';
import { pageImageUrl } from '@common/rules/files';
import { unpackPageSizes } from '@common/rules/page-sizes';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router-dom';

import { Card } from '@/components/base/Card';
import { Facts } from '@/components/base/Facts';
import { lazyPart } from '@/components/base/lazy-part';
import { PageHeading } from '@/components/base/PageHeading';
import { RichText } from '@/components/base/RichText';
import { BookCover } from '@/components/business/BookCover';
import { FileImage } from '@/components/business/FileImage';
import { FileLink } from '@/components/business/FileLink';
import { MediaPlayer } from '@/components/business/MediaPlayer';
import { useEntryWords } from '@/domains/books/useEntryWords';
import { useFormat } from '@/hooks/useFormat';
import { paths } from '@/router/paths';

const OwnerActions = lazyPart(async () => (await import('./OwnerActions')).OwnerActions);

interface Props {
  resource: Resource;
  onChange: (resource: Resource) => void;
}

export function ResourcePage({ resource, onChange }: Props) {
  const { t } = useTranslation(['resources', 'library', 'common']);
  const format = useFormat();
  const words = useEntryWords();
  const { title, type, file, coverId, books, users, canEdit } = resource;

  const bookLinks = books.map(({ id, name }) => (
    <Link key={id} to={paths.book(id)} className="text-action block min-h-6 w-fit">
      {name}
    </Link>
  ));
  const facts = [
    {
      label: t('common:download'),
      value: (
        <FileLink file={file} className="text-action">
          {file.name} ({format.size(file.size)})
        </FileLink>
      ),
    },
    ...words.factsOf(resource),
    { label: t('books'), value: books.length > 0 && bookLinks },
    {
      label: t('access'),
      value:
        canEdit &&
        resource.restricted &&
        (users.map(({ name }) => name).join(', ') || t('ownerOnly')),
    },
  ];

  return (
    <div className="flex max-w-4xl flex-col gap-6">
      <PageHeading
        title={title}
        description={t(`types.${type}`)}
        back={paths.resources()}
        actions={canEdit && <OwnerActions resource={resource} onChange={onChange} />}
      />
      <Card>
        <MediaPlayer file={file} label={title} posterId={coverId} />
        {resource.description && <RichText html={resource.description} />}
        <div className="flex flex-wrap items-start gap-4">
          {coverId && type !== 'video' && <BookCover book={resource} className="w-32" />}
          <Facts items={facts} className="min-w-56 flex-1" />
        </div>
      </Card>
      {unpackPageSizes(file.pageSizes).map((size, index) => (
        <FileImage
          key={index}
          {...size}
          src={pageImageUrl(file.id, index + 1, 1200)}
          alt={t('library:fields.samplePage', { page: index + 1 })}
          loading="lazy"
          className="w-full rounded-lg border bg-white"
        />
      ))}
    </div>
  );
}
