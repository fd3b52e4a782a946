import clsx from 'clsx';
import { Cloud, CloudCheck, CloudOff, CloudUpload, Smartphone, TriangleAlert } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { isBlank } from '@/domains/answers/saving/draft';
import {
  type AnswerState,
  isHandInStuck,
  needsChoice,
  whereabouts,
} from '@/domains/answers/saving/state';

const CALM = 'text-muted';
const WARNING = 'font-medium text-warning-soft-foreground';

const LOOKS = {
  'saving.idle': [Cloud, CALM],
  'saving.server': [CloudCheck, 'text-success-soft-foreground'],
  'saving.sending': [Smartphone, CALM],
  'saving.offline': [CloudOff, WARNING],
  'saving.nowhere': [TriangleAlert, 'font-medium text-danger-soft-foreground'],
  'handIn.sending': [CloudUpload, CALM],
  'handIn.waiting': [CloudOff, `${WARNING} text-base!`],
  'versions.title': [TriangleAlert, WARNING],
} as const;

function statusOf(answer: AnswerState): keyof typeof LOOKS {
  const place = whereabouts(answer);
  if (place === 'nowhere') return 'saving.nowhere';
  if (needsChoice(answer)) return 'versions.title';
  if (answer.copy.handingIn) return isHandInStuck(answer) ? 'handIn.waiting' : 'handIn.sending';
  if (place === 'server' && isBlank(answer.copy.draft)) return 'saving.idle';
  return place === 'held' ? 'saving.offline' : `saving.${place}`;
}

export function SaveStatus({ answer }: { answer: AnswerState }) {
  const { t } = useTranslation('answer');
  const status = statusOf(answer);
  const [Icon, color] = LOOKS[status];
  return (
    <p role="status" className={clsx('flex items-center gap-2 text-xs/3.5 sm:text-caption', color)}>
      <Icon size={18} />
      {t(status)}
    </p>
  );
}
