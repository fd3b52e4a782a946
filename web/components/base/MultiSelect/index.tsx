import { X } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Field } from '../Field';
import type { FieldProps, Option } from '../Field/props';
import { Popover } from '../Popover';
import { ChoiceBox } from '../Select/ChoiceBox';
import { OptionList } from './OptionList';

interface Props<Value> extends FieldProps<Value[]> {
  options: readonly Option<Value>[];
  /** The caller finds the options. Without it they are filtered here. */
  onSearch?: (query: string) => void;
}

export function MultiSelect<Value extends string | number>({
  options,
  value,
  onChange,
  onBlur,
  onSearch,
  name,
  isDisabled,

  ...frame
}: Props<Value>) {
  const { t } = useTranslation();
  // A later search may no longer list what was picked from an earlier one.
  const [picked, setPicked] = useState<Option<Value>[]>([]);
  const known = new Map([...picked, ...options].map((option) => [option.value, option]));
  const chosen = value.flatMap((one) => known.get(one) ?? []);

  function toggle(option: Option<Value>, isOn: boolean) {
    if (isOn) setPicked([...chosen, option]);
    onChange(isOn ? [...value, option.value] : value.filter((one) => one !== option.value));
  }

  return (
    <Field {...frame}>
      {(control) => (
        <>
          <Popover
            label={frame.label}
            placement="bottom start"
            className="w-(--trigger-width) min-w-64"
            onClose={onBlur}
            trigger={({ onPress, ...trigger }) => (
              <ChoiceBox>
                <button
                  {...control}
                  {...trigger}
                  type="button"
                  name={name}
                  className="choice-box"
                  disabled={isDisabled}
                  data-invalid={frame.error ? true : undefined}
                  onClick={onPress}
                >
                  {value.length ? (
                    t('chosen', { amount: value.length })
                  ) : (
                    <span className="truncate text-muted">{t('choose')}</span>
                  )}
                </button>
              </ChoiceBox>
            )}
          >
            {(close) => (
              <OptionList
                options={options}
                value={value}
                onToggle={toggle}
                onSearch={onSearch}
                onDone={close}
              />
            )}
          </Popover>
          {chosen.length > 0 && (
            <ul className="flex flex-wrap gap-1.5">
              {chosen.map((option) => (
                <li
                  key={option.value}
                  className="flex max-w-full items-center rounded-md bg-accent-soft ps-2 text-caption text-accent-strong"
                >
                  <span className="truncate">{option.label}</span>
                  <button
                    type="button"
                    className="grid size-7 shrink-0 place-items-center rounded-md hover:bg-accent-selected pointer-coarse:size-9"
                    aria-label={t('removeNamed', { name: option.label })}
                    disabled={isDisabled}
                    onClick={() => toggle(option, false)}
                  >
                    <X size={14} />
                  </button>
                </li>
              ))}
            </ul>
          )}
        </>
      )}
    </Field>
  );
}
