import type { TFunction } from 'i18next';

import type { Question } from '@/store/confirm';

export const discardQuestion = (t: TFunction): Question => ({
  title: t('unsaved.title'),
  message: t('unsaved.message'),
  confirmLabel: t('unsaved.leave'),
  cancelLabel: t('unsaved.stay'),
  danger: true,
});
