import { pageImageUrl } from '@common/rules/files';
import { useTimeout } from 'ahooks';
import clsx from 'clsx';
import { RotateCw } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Loading } from '@/components/base/Loading';
import { FileImage } from '@/components/business/FileImage';
import { imageWidthAt } from '@/domains/reading/page-widths';
import type { ReaderPage } from '@/domains/reading/pages';

import { PAGE_WIDTH, PASSING_MS, turnedLook } from '../layout';

interface Props {
  page: ReaderPage;
  scale: number;
  isUrgent: boolean;
  onSettled: () => void;
}

export function PageImage({ page, scale, isUrgent, onSettled }: Props) {
  const { t } = useTranslation(['reader', 'common']);
  const [status, setStatus] = useState<'passing' | 'loading' | 'shown' | 'failed'>(
    isUrgent ? 'loading' : 'passing',
  );
  const [presses, setPresses] = useState(0);
  const [widths, setWidths] = useState<{ shown?: number; unavailable?: number }>({});
  const wanted = imageWidthAt(PAGE_WIDTH * scale);
  const width = wanted === widths.unavailable ? (widths.shown ?? wanted) : wanted;

  useTimeout(() => setStatus('loading'), status === 'passing' ? PASSING_MS : undefined);

  function startAfresh(): void {
    setPresses(presses + 1);
    setStatus('loading');
  }

  function settle(outcome: 'shown' | 'failed'): void {
    // Zooming with no connection must not take away a page that could be read.
    if (outcome === 'failed' && (widths.shown ?? width) !== width) {
      return setWidths({ ...widths, unavailable: width });
    }
    setWidths(outcome === 'shown' ? { ...widths, shown: width } : {});
    setStatus(outcome);
    onSettled();
  }

  return (
    <div className="absolute inset-0 flex flex-col items-center gap-3 overflow-hidden bg-surface pt-[20%] text-sm">
      {status === 'loading' && <Loading />}
      {status === 'failed' && (
        <>
          <p role="alert">{t('pageFailed')}</p>
          <Button icon={RotateCw} className="pointer-events-auto z-10" onPress={startAfresh}>
            {t('common:retry')}
          </Button>
        </>
      )}
      {status !== 'passing' && (
        <FileImage
          key={presses}
          alt=""
          className={clsx('absolute inset-0 size-full', status === 'failed' && 'invisible')}
          style={turnedLook(page)}
          fetchPriority={isUrgent ? 'high' : 'auto'}
          src={pageImageUrl(page.fileId, page.number, width)}
          onLoad={() => settle('shown')}
          onError={() => settle('failed')}
        />
      )}
    </div>
  );
}
