import { BookOpen, ExternalLink } from 'lucide-react';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import { Card } from '@/components/base/Card';
import { RichText } from '@/components/base/RichText';

import { DescriptorList } from '../DescriptorList';
import { FileList } from '../FileList';
import type { Brief } from './brief';

/** What the teacher asks for. `children` lead into the book. */
export function TaskBrief({ task, children }: { task: Brief; children?: ReactNode }) {
  const { t } = useTranslation('answer');
  const { instructions, link, files, descriptors, book } = task;
  if (!instructions && !link && !book && files.length + descriptors.length === 0) return null;
  return (
    <Card title={t('brief.title')}>
      {instructions && <RichText html={instructions} className="text-base" />}
      {book && (
        <div className="flex flex-wrap items-center gap-3 rounded-lg bg-surface-secondary p-3">
          <div className="flex min-w-0 flex-1 basis-56 items-center gap-3">
            <BookOpen className="text-link" />
            <p className="min-w-0">
              <span className="block font-medium">{book.title}</span>
              {book.pages && (
                <span className="text-muted">{t('book.pages', { pages: book.pages })}</span>
              )}
            </p>
          </div>
          {children}
        </div>
      )}
      {/^https?:\/\//i.test(link) && (
        <a
          href={link}
          target="_blank"
          rel="noreferrer"
          className="text-action flex min-h-control items-center gap-2"
        >
          <ExternalLink size={16} />
          <span className="truncate">{link}</span>
        </a>
      )}
      <FileList files={files} />
      <DescriptorList descriptors={descriptors} />
    </Card>
  );
}
