import { quartersBody } from '@common/contract/schools';
import { yearName } from '@common/rules/year-name';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Card } from '@/components/base/Card';
import { DateField } from '@/components/base/DateField';
import { Form } from '@/components/base/Form';
import { setQuarters } from '@/domains/schools/calls';
import { useForm } from '@/hooks/useForm';
import { toast } from '@/store/toasts';

import type { SchoolPartProps } from './part-props';

type Dates = Record<'startsOn' | 'endsOn', string | null>;

export function Quarters({ school: { id, schoolYear, quarters }, onChange }: SchoolPartProps) {
  const { t } = useTranslation(['admin', 'common']);
  const form = useForm({
    initial: { schoolYear, quarters: quarters as Dates[] },
    schema: quartersBody,
    async onSubmit(body) {
      await setQuarters(id, body);
      toast.success(t('common:saved'));
      onChange();
    },
  });

  return (
    <Card title={t('year.quarters', { years: yearName(schoolYear) })} className="max-w-2xl">
      <Form form={form}>
        {quarters.map(({ number }, index) => (
          <div key={number} className="grid gap-4 sm:grid-cols-2">
            <DateField
              label={t('year.starts', { number })}
              {...form.field(`quarters.${index}.startsOn`)}
            />
            <DateField
              label={t('year.ends', { number })}
              {...form.field(`quarters.${index}.endsOn`)}
            />
          </div>
        ))}
        <Button type="submit" variant="primary" className="self-start" isPending={form.submitting}>
          {t('common:save')}
        </Button>
      </Form>
    </Card>
  );
}
