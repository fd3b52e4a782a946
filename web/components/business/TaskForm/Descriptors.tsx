import { MOST_DESCRIPTORS } from '@common/contract/tasks';
import { Plus } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Card } from '@/components/base/Card';
import { NumberField } from '@/components/base/NumberField';
import { TextField } from '@/components/base/TextField';

import { newPartId } from './Questions/drafts';
import { Rows } from './Rows';
import type { TaskFormState } from './useTaskForm';

const newDescriptor = () => ({ id: newPartId(), text: '', points: 1 });

export function Descriptors({ form }: { form: TaskFormState }) {
  const { t } = useTranslation(['tasks', 'common']);
  const { descriptors } = form.values;
  const nameOf = (number: number) => t('descriptors.numbered', { number });
  return (
    <Card
      title={t('descriptors.title')}
      description={t('descriptors.description')}
      actions={
        descriptors.length === 0 && (
          <Button
            icon={Plus}
            aria-label={t('descriptors.add')}
            onPress={() => form.set('descriptors', [newDescriptor()])}
          >
            {t('common:add')}
          </Button>
        )
      }
    >
      {descriptors.length > 0 && (
        <Rows
          {...form.field('descriptors')}
          create={newDescriptor}
          fewest={0}
          most={MOST_DESCRIPTORS}
          addLabel={t('descriptors.add')}
          nameOf={nameOf}
        >
          {(index) => (
            <div className="flex min-w-0 flex-1 gap-x-2 gap-y-1 max-sm:mb-2 max-sm:flex-col">
              <TextField
                {...form.field(`descriptors.${index}.text`)}
                label={nameOf(index + 1)}
                hideLabel
                placeholder={t('descriptors.example')}
                autoFocus={descriptors[index]?.text === ''}
                autoComplete="off"
                className="flex-1"
              />
              <NumberField
                {...form.field(`descriptors.${index}.points`)}
                label={t('descriptors.points', { number: index + 1 })}
                hideLabel
                suffix={t('descriptors.unit', { count: descriptors[index]?.points || 0 })}
                className="w-30"
              />
            </div>
          )}
        </Rows>
      )}
    </Card>
  );
}
