import { pageImageUrl } from '@common/rules/files';
import clsx from 'clsx';
import { ArrowLeft, ArrowRight, Image, Trash2 } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/base/IconButton';
import { FileImage } from '@/components/business/FileImage';
import { useLocalAddress } from '@/domains/answers/attaching';
import type { OpenAnswer } from '@/domains/answers/hooks';
import type { Attachment } from '@/domains/answers/saving/draft';

import { Progress } from './Progress';
import styles from './style.module.scss';

interface Props {
  answer: OpenAnswer;
  photo: Attachment;
  index: number;
  total: number;
  onMove: (to: number) => void;
  onRemove: () => void;
}

function Picture({
  answer,
  photo,
  isLarge,
}: Pick<Props, 'answer' | 'photo'> & { isLarge: boolean }) {
  const [isLocal, setIsLocal] = useState(!photo.stored);
  const address = useLocalAddress(answer.keeper, isLocal ? photo.key : undefined);
  const className = clsx('pointer-events-none w-full', !isLarge && 'aspect-square object-cover');
  if (isLocal && address)
    return <img src={address} alt="" className={className} onError={() => setIsLocal(false)} />;
  if (photo.stored) {
    return (
      <FileImage
        src={pageImageUrl(photo.stored.id, 1, isLarge ? 1200 : 400)}
        alt=""
        className={className}
      />
    );
  }
  return (
    <span className="grid aspect-square place-items-center text-muted">
      <Image />
    </span>
  );
}

export function PhotoTile({ answer, photo, index, total, onMove, onRemove }: Props) {
  const { t } = useTranslation(['answer', 'common']);
  const [isLarge, setIsLarge] = useState(false);
  const { name } = photo;
  return (
    <div
      className={clsx(
        'flex h-full flex-col rounded-lg border bg-surface',
        photo.refusal && 'border-danger',
        isLarge && styles.large,
      )}
    >
      <button
        type="button"
        aria-label={t('attach.enlarge', { name })}
        aria-pressed={isLarge}
        className="relative overflow-hidden rounded-t-[inherit] bg-default"
        onClick={() => setIsLarge(!isLarge)}
      >
        <Picture {...{ answer, photo, isLarge }} />
        <span
          aria-hidden
          className="absolute start-1.5 top-1.5 min-w-6 rounded-md bg-overlay text-caption font-semibold shadow-surface"
        >
          {index + 1}
        </span>
      </button>
      {!photo.stored && (
        <div className="px-2 pt-1.5">
          <Progress file={photo} upload={answer.upload} />
        </div>
      )}
      <div className="mt-auto flex">
        {total > 1 && (
          <>
            <IconButton
              icon={ArrowLeft}
              label={t('attach.earlier', { name })}
              isDisabled={index === 0}
              onPress={() => onMove(index - 1)}
            />
            <IconButton
              icon={ArrowRight}
              label={t('attach.later', { name })}
              isDisabled={index === total - 1}
              onPress={() => onMove(index + 1)}
            />
          </>
        )}
        <IconButton
          icon={Trash2}
          label={t('common:removeNamed', { name })}
          className="ms-auto"
          onPress={onRemove}
        />
      </div>
    </div>
  );
}
