import type { Descriptor } from '@common/contract/tasks/questions';
import { CircleCheck, CircleMinus } from 'lucide-react';
import { useTranslation } from 'react-i18next';

interface Props {
  descriptors: Descriptor[];
  /** Those that the teacher ticked, once the work is marked by them. */
  metIds?: string[];
}

export function DescriptorList({ descriptors, metIds }: Props) {
  const { t } = useTranslation('answer');
  if (descriptors.length === 0) return null;
  return (
    <div>
      <h3 className="text-caption font-medium text-muted">{t('descriptors.title')}</h3>
      <ul className="divide-y divide-separator">
        {descriptors.map(({ id, text, points }) => (
          <li key={id} className="flex gap-2.5 py-2 last:pb-0">
            {metIds &&
              (metIds.includes(id) ? (
                <CircleCheck
                  size={18}
                  role="img"
                  aria-label={t('descriptors.met')}
                  className="mt-0.5 text-success-soft-foreground"
                />
              ) : (
                <CircleMinus
                  size={18}
                  role="img"
                  aria-label={t('descriptors.notMet')}
                  className="mt-0.5 text-muted"
                />
              ))}
            <span className="min-w-0 flex-1">{text}</span>
            <span className="whitespace-nowrap text-muted">
              {metIds
                ? t('outOf', { score: metIds.includes(id) ? points : 0, max: points })
                : t('points', { count: points })}
            </span>
          </li>
        ))}
      </ul>
    </div>
  );
}
