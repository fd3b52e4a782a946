import type { Book } from '@common/contract/books';
import { labelOfPage } from '@common/rules/printed-pages';
import clsx from 'clsx';
import { ChevronDown, ChevronUp } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router-dom';

import { Button } from '@/components/base/Button';
import { Card } from '@/components/base/Card';
import { paths } from '@/router/paths';

const SHOWN_AT_FIRST = 10;

export function Contents({ book: { id, contents, pageLabels } }: { book: Book }) {
  const { t } = useTranslation('library');
  const [isWhole, setIsWhole] = useState(false);
  const shown = isWhole ? contents : contents.slice(0, SHOWN_AT_FIRST);
  return (
    <Card title={t('book.contents')} flush>
      <ol className="py-1">
        {shown.map(({ title, page, depth }, index) => (
          <li key={index}>
            <Link
              to={paths.bookViewer(id, { page })}
              style={{ paddingInlineStart: `${1 + depth}rem` }}
              className="flex min-h-control items-center gap-3 py-1 pe-4 -outline-offset-2 hover:bg-accent-soft"
            >
              <span className={clsx('min-w-0', depth === 0 && 'font-medium')}>{title}</span>
              <span className="min-w-4 flex-1 translate-y-1 border-b border-dotted" />{' '}
              <span className="shrink-0 text-muted tabular-nums">
                {labelOfPage(pageLabels, page)}
              </span>
            </Link>
          </li>
        ))}
      </ol>
      {contents.length > SHOWN_AT_FIRST && (
        <div className="border-t border-separator p-1">
          <Button
            variant="ghost"
            fullWidth
            icon={isWhole ? ChevronUp : ChevronDown}
            onPress={() => setIsWhole(!isWhole)}
          >
            {t(isWhole ? 'book.lessContents' : 'book.allContents')}
          </Button>
        </div>
      )}
    </Card>
  );
}
