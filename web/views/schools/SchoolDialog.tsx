import { newSchoolBody, type School, type SchoolDetails } from '@common/contract/schools';
import { splitClassNames } from '@common/rules/class-name';
import { AREAS, REGIONS } from '@common/rules/regions';
import { DEFAULT_TIME_ZONE } from '@common/rules/school-year';
import { useTranslation } from 'react-i18next';

import { FormDialog } from '@/components/base/FormDialog';
import { Select } from '@/components/base/Select';
import { TextField } from '@/components/base/TextField';
import { changeSchool, createSchool } from '@/domains/schools/calls';
import { loadUser } from '@/domains/session/account';
import { useForm } from '@/hooks/useForm';

import { ClassesField } from './ClassesField';

interface Props {
  school?: School;
  onSaved: (school: SchoolDetails) => void;
  onClose: () => void;
}

const withoutClasses = newSchoolBody.omit({ classes: true });

export function SchoolDialog({ school, onSaved, onClose }: Props) {
  const { t } = useTranslation('admin');
  const {
    name = '',
    letter = '',
    region,
    area = 'city',
    timeZone = DEFAULT_TIME_ZONE,
  } = school ?? {};
  const form = useForm({
    initial: { name, letter, region, area, timeZone, classes: '' },
    schema: school ? withoutClasses : newSchoolBody,
    toInput: (values) => ({ ...values, classes: splitClassNames(values.classes) }),
    async onSubmit(fields, { classes }) {
      const saved = await (school
        ? changeSchool(school.id, fields)
        : createSchool({ ...fields, classes: splitClassNames(classes) }));
      // It may be one's own school, whose name and time zone the session holds.
      await Promise.allSettled([loadUser()]);
      onSaved(saved);
    },
  });
  const zones = [...new Set([DEFAULT_TIME_ZONE, timeZone, ...Intl.supportedValuesOf('timeZone')])];

  return (
    <FormDialog form={form} title={school?.name ?? t('schools.add')} onClose={onClose}>
      <div className="grid gap-4 sm:grid-cols-[1fr_6rem]">
        <TextField label={t('schools.name')} isRequired {...form.field('name')} />
        <TextField label={t('schools.letter')} {...form.field('letter')} />
      </div>
      <Select
        label={t('schools.region')}
        isRequired
        options={REGIONS.map((value) => ({ value, label: t(`regions.${value}`) }))}
        {...form.field('region')}
      />
      <div className="grid gap-4 sm:grid-cols-2">
        <Select
          label={t('schools.area')}
          options={AREAS.map((value) => ({ value, label: t(`areas.${value}`) }))}
          {...form.field('area')}
        />
        <Select
          label={t('schools.timeZone')}
          options={zones.map((value) => ({
            value,
            label: value === DEFAULT_TIME_ZONE ? t('schools.homeZone') : value,
          }))}
          {...form.field('timeZone')}
        />
      </div>
      {!school && <ClassesField errors={form.errors} {...form.field('classes')} />}
    </FormDialog>
  );
}
