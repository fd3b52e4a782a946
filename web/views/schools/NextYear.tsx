import { HIGHEST_GRADE } from '@common/rules/class-name';
import { yearName } from '@common/rules/year-name';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Card } from '@/components/base/Card';
import { Select } from '@/components/base/Select';
import { beginNextYear } from '@/domains/schools/calls';
import { useAction } from '@/hooks/useAction';
import { confirm } from '@/store/confirm';

import type { SchoolPartProps } from './part-props';

/** Where primary, basic and secondary schools end. */
const FINAL_GRADES = [4, 9, 11, HIGHEST_GRADE];

export function NextYear({ school, onChange }: SchoolPartProps) {
  const { t } = useTranslation('admin');
  const [finalGrade, setFinalGrade] = useState(
    Math.max(11, ...school.classes.map(({ grade }) => grade)),
  );
  const begin = useAction(beginNextYear, { onDone: onChange });
  const schoolYear = school.schoolYear + 1;
  const title = t('year.begin', { years: yearName(schoolYear) });

  async function askToBegin() {
    if (await confirm({ title, message: t('year.nextEffect'), danger: true }))
      await begin.run(school.id, { schoolYear, finalGrade });
  }

  return (
    <Card title={t('year.next')} description={t('year.nextEffect')} className="max-w-2xl">
      {school.yearIsOver ? (
        <div className="flex flex-wrap items-end gap-4">
          <Select
            label={t('year.finalGrade')}
            options={FINAL_GRADES.map((value) => ({ value, label: String(value) }))}
            value={finalGrade}
            onChange={setFinalGrade}
          />
          <Button isPending={begin.pending} onPress={askToBegin}>
            {title}
          </Button>
        </div>
      ) : (
        <p>{t('year.notYet')}</p>
      )}
    </Card>
  );
}
