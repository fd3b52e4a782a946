import { CalendarClock, Eye, Save, Send } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Dialog } from '@/components/base/Dialog';
import { lazyPart } from '@/components/base/lazy-part';
import { Loading } from '@/components/base/Loading';

import type { TaskFormState } from './useTaskForm';

const Preview = lazyPart(
  async () => (await import('./Preview')).Preview,
  () => <Loading />,
);

export function ActionBar({ form }: { form: TaskFormState }) {
  const { t } = useTranslation(['tasks', 'common']);
  const [isPreviewing, setPreviewing] = useState(false);
  const publishing = form.values.isScheduled
    ? { icon: CalendarClock, children: t('form.schedule') }
    : { icon: Send, children: t('form.publish') };
  return (
    <div className="sticky bottom-0 z-10 -mx-1 flex items-center gap-2 border-t bg-background px-1 py-3">
      <Button
        {...(form.isPublished ? { children: t('common:save') } : publishing)}
        variant="primary"
        className="max-sm:flex-1"
        isPending={form.submitting && !form.asDraft}
        onPress={() => form.submitAs('task')}
      />
      {!form.isPublished && (
        <Button
          icon={Save}
          isPending={form.submitting && form.asDraft}
          onPress={() => form.submitAs('draft')}
        >
          <span className="max-sm:sr-only">{t('form.saveDraft')}</span>
        </Button>
      )}
      <Button icon={Eye} onPress={() => setPreviewing(true)}>
        <span className="max-sm:sr-only">{t('form.preview')}</span>
      </Button>
      {form.task && form.dirty && (
        <span className="ms-auto truncate pe-2 text-caption text-muted max-sm:hidden">
          {t('form.unsaved')}
        </span>
      )}
      {isPreviewing && (
        <Dialog size="lg" title={t('form.preview')} onClose={() => setPreviewing(false)}>
          <Preview values={form.values} />
        </Dialog>
      )}
    </div>
  );
}
