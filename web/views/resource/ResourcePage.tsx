import type { Resource } from '@common/contract/resources';
import { pageImageUrl } from '@common/rules/files';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router-dom';

import { Card } from '@/components/base/Card';
import { Facts } from '@/components/base/Facts';
import { lazyPart } from '@/components/base/lazy-part';
import { PageHeading } from '@/components/base/PageHeading';
import { RichText } from '@/components/base/RichText';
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
  const { t } = useTranslation(['resources', 'common']);
  const format = useFormat();
  const words = useEntryWords();
  const { title, type, file, coverId, books, users, canEdit } = resource;
  const pictureId = coverId ?? (file.pageSizes.length > 0 ? file.id : null);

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
        <Facts items={facts} />
        {type !== 'video' && pictureId && (
          <FileImage
            src={pageImageUrl(pictureId, 1, 800)}
            alt=""
            className="max-h-[32rem] self-start rounded-lg border"
          />
        )}
      </Card>
    </div>
  );
}
