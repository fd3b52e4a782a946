import { useTranslation } from 'react-i18next';

import type { Option } from '@/components/base/Field/props';
import { Segmented } from '@/components/base/Segmented';
import { Select } from '@/components/base/Select';
import { useIsPhone } from '@/hooks/useMedia';

interface Props<Value> {
  options: readonly Option<Value>[];
  value: NoInfer<Value>;
  onChange: (value: NoInfer<Value>) => void;
}

/** A journal's quarter, half-year or year. Side by side they do not fit a phone. */
export function PeriodChoice<const Value extends string | number>(choice: Props<Value>) {
  const { t } = useTranslation('journals');
  const field = { ...choice, label: t('period'), hideLabel: true };
  return useIsPhone() ? <Select {...field} /> : <Segmented {...field} className="self-start" />;
}
