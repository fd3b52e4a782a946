import type { Book } from '@common/contract/books';
import { Plus } from 'lucide-react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router-dom';

import { Card } from '@/components/base/Card';
import { LinkButton } from '@/components/base/LinkButton';
import { FileIcon } from '@/components/business/FileIcon';
import { MediaPlayer } from '@/components/business/MediaPlayer';
import { useFormat } from '@/hooks/useFormat';
import { paths } from '@/router/paths';
import { useRole } from '@/store/session';

export function Resources({ book }: { book: Book }) {
  const { t } = useTranslation(['library', 'resources']);
  const format = useFormat();
  const canAttach = useRole() !== 'student' && !book.archived;
  if (book.resources.length === 0 && !canAttach) return null;
  return (
    <Card
      title={t('book.resources')}
      flush
      actions={
        canAttach && (
          <LinkButton to={paths.resourceUpload({ bookId: book.id })} size="sm" icon={Plus}>
            {t('book.addResource')}
          </LinkButton>
        )
      }
    >
      {book.resources.length === 0 && <p className="p-4 text-muted">{t('book.noResources')}</p>}
      <ul className="divide-y divide-separator">
        {book.resources.map(({ id, title, type, coverId, file }) => (
          <li key={id} className="flex flex-col gap-2 px-4 py-3 *:max-w-xl">
            <Link to={paths.resource(id)} className="group flex min-h-control items-center gap-3">
              <FileIcon kind={file.kind} pictureId={coverId} />
              <span className="min-w-0">
                <span className="block font-medium group-hover:text-link group-hover:underline">
                  {title}
                </span>
                <span className="block text-caption text-muted">
                  {t(`resources:types.${type}`)} · {format.size(file.size)}
                </span>
              </span>
            </Link>
            <MediaPlayer file={file} label={title} posterId={coverId} inList />
          </li>
        ))}
      </ul>
    </Card>
  );
}
