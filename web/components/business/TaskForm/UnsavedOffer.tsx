import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Notice } from '@/components/base/Notice';

import type { TaskFormState } from './useTaskForm';

export function UnsavedOffer({ form: { unsavedOffer } }: { form: TaskFormState }) {
  const { t } = useTranslation('tasks');
  if (!unsavedOffer) return null;
  const { title, restore, discard } = unsavedOffer;
  return (
    <Notice
      title={t('form.leftUnsaved')}
      action={
        <>
          <Button variant="primary" onPress={restore}>
            {t('form.restoreUnsaved')}
          </Button>
          <Button onPress={discard}>{t('form.discardUnsaved')}</Button>
        </>
      }
    >
      {title}
    </Notice>
  );
}
