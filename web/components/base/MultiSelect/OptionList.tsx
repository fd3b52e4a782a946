import { matchesSearch } from '@common/rules/search-text';
import { useUnmount } from 'ahooks';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '../Button';
import { Checkbox } from '../Checkbox';
import type { Option } from '../Field/props';
import { SearchField } from '../SearchField';

interface Props<Value> {
  options: readonly Option<Value>[];
  value: Value[];
  onToggle: (option: Option<Value>, isOn: boolean) => void;
  onSearch?: (query: string) => void;
  onDone: () => void;
}

const MOST_WITHOUT_SEARCH = 8;

export function OptionList<Value extends string | number>({
  options,
  value,
  onToggle,
  onSearch,
  onDone,
}: Props<Value>) {
  const { t } = useTranslation();
  const [query, setQuery] = useState('');
  const shown =
    onSearch || !query ? options : options.filter(({ label }) => matchesSearch(label, query));
  useUnmount(() => query && onSearch?.(''));

  function search(text: string) {
    setQuery(text);
    onSearch?.(text);
  }

  return (
    <div className="flex min-h-0 flex-col gap-2">
      {(onSearch || options.length > MOST_WITHOUT_SEARCH) && (
        <SearchField value={query} onChange={search} waitMs={onSearch ? undefined : 0} />
      )}
      <div className="relative max-h-64 overflow-y-auto px-1">
        {shown.map((option) => (
          <Checkbox
            key={option.value}
            label={option.label}
            hint={option.hint}
            isDisabled={option.isDisabled}
            value={value.includes(option.value)}
            onChange={(isOn) => onToggle(option, isOn)}
            className="*:w-full"
          />
        ))}
        {shown.length === 0 && (
          <p className="py-3 text-center text-muted">{t(query ? 'nothingFound' : 'listEmpty')}</p>
        )}
      </div>
      <Button variant="soft" size="sm" fullWidth className="shrink-0" onPress={onDone}>
        {t('done')}
      </Button>
    </div>
  );
}
