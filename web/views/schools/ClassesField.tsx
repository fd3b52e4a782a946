import { useTranslation } from 'react-i18next';

import { TextArea } from '@/components/base/TextArea';
import type { FieldBinding } from '@/hooks/useForm';

interface Props extends FieldBinding<string> {
  errors: Partial<Record<string, string>>;
}

/** Sixty classes are typed faster than they are picked. An error about any of them shows here. */
export function ClassesField({ errors, ...field }: Props) {
  const { t } = useTranslation('admin');
  const [, error] = Object.entries(errors).find(([path]) => path.startsWith(field.name)) ?? [];
  return (
    <TextArea
      {...field}
      label={t('classes.title')}
      hint={t('classes.hint')}
      error={error}
      rows={2}
      isRequired
    />
  );
}
