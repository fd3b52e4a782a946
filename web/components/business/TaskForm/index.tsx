import { BookOpen, FileText, Link2 } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { Card } from '@/components/base/Card';
import { Form } from '@/components/base/Form';
import { Notice } from '@/components/base/Notice';
import { Segmented } from '@/components/base/Segmented';
import { TextField } from '@/components/base/TextField';

import { AttachmentsField } from '../AttachmentsField';
import { RichTextField } from '../RichTextField';
import { ActionBar } from './ActionBar';
import { AssessmentFields } from './AssessmentFields';
import { AudienceFields } from './AudienceFields';
import { BookFields } from './BookFields';
import { DeadlineFields } from './DeadlineFields';
import { Descriptors } from './Descriptors';
import { MoreSettings } from './MoreSettings';
import { Questions } from './Questions';
import { ScoreQuestion } from './ScoreQuestion';
import styles from './style.module.scss';
import { UnsavedOffer } from './UnsavedOffer';
import { type TaskFormProps, useTaskForm } from './useTaskForm';

export function TaskForm(props: TaskFormProps) {
  const form = useTaskForm(props);
  const { t } = useTranslation('tasks');
  const otherClasses = form.task?.otherClasses.join(', ');
  return (
    <Form form={form} outlivesTabs className={styles.form}>
      <UnsavedOffer form={form} />
      {otherClasses && <Notice>{t('form.otherClasses', { classes: otherClasses })}</Notice>}
      <div className={styles.columns}>
        <Card className={styles.content}>
          <div className="flex flex-wrap gap-4">
            <TextField
              {...form.field('title')}
              label={t('form.title')}
              isRequired
              autoComplete="off"
              className="grow-100 basis-72"
            />
            <Segmented
              {...form.field('type')}
              label={t('form.type')}
              className="grow"
              options={[
                { value: 'text', label: t('form.types.text'), icon: FileText },
                { value: 'book', label: t('form.types.book'), icon: BookOpen },
              ]}
            />
          </div>
          {form.values.type === 'book' && <BookFields form={form} />}
          <RichTextField {...form.field('instructions')} label={t('form.instructions')} rows={3} />
          <TextField
            {...form.field('link')}
            label={t('form.link')}
            prefix={<Link2 size={16} />}
            placeholder="https://"
            inputMode="url"
            autoComplete="off"
          />
          <AttachmentsField
            label={t('form.files')}
            value={form.values.files}
            error={form.errors.fileIds}
            onChange={(files) => form.set('files', files)}
            onBusyChange={form.setUploading}
          />
        </Card>
        <div className={styles.settings}>
          <Card title={t('form.audience')}>
            <AudienceFields form={form} />
            <DeadlineFields form={form} />
          </Card>
          <Card title={t('form.assessment')}>
            <AssessmentFields form={form} />
            <MoreSettings form={form} />
          </Card>
        </div>
        <div className={styles.parts}>
          <Questions form={form} />
          <Descriptors form={form} />
        </div>
      </div>
      <ActionBar form={form} />
      <ScoreQuestion form={form} />
    </Form>
  );
}
