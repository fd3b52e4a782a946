import type { AskedQuestion, Response } from '@common/contract/tasks/questions';
import { entryFor, partsOf } from '@common/rules/asked-questions';
import { parseNumber } from '@common/rules/typed-answers';
import { useId, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { RichText } from '@/components/base/RichText';
import { richTextToPlain } from '@/components/base/RichText/plain-text';
import { Select } from '@/components/base/Select';
import { matchesIn, textIn } from '@/domains/answers/responses';

import { TypedField } from './TypedField';

interface Props {
  question: AskedQuestion;
  label: string;
  response: Response | undefined;
  onChange: (response: Response) => void;
}

export function ChoiceField({ question, response, onChange }: Props) {
  const { t } = useTranslation('answer');
  const name = useId();
  const isSingle = question.kind === 'single';
  const chosen = question.options
    .map(({ id }) => id)
    .filter((id) => partsOf(response).includes(id));
  const toggled = (id: string) =>
    chosen.includes(id) ? chosen.filter((other) => other !== id) : [...chosen, id];
  return (
    <div className="flex flex-col gap-2">
      {!isSingle && <p className="text-caption text-muted">{t('question.chooseSeveral')}</p>}
      {question.options.map(({ id, html }) => (
        <label
          key={id}
          className="flex min-h-11 items-center gap-3 rounded-lg border px-3 py-2 text-base transition-colors has-checked:border-accent has-checked:bg-accent-soft has-enabled:cursor-pointer has-enabled:hover:border-accent"
        >
          <input
            type={isSingle ? 'radio' : 'checkbox'}
            name={name}
            className="size-4.5 shrink-0"
            checked={chosen.includes(id)}
            onChange={() => onChange(isSingle ? id : toggled(id))}
          />
          <RichText html={html} inline />
        </label>
      ))}
    </div>
  );
}

const LONGEST_IN_SELECT = 28;
const fitsInSelect = (html: string) =>
  !/<(img|su[bp])\b|data-formula/.test(html) && richTextToPlain(html).length <= LONGEST_IN_SELECT;

const letterOf = (index: number) => String.fromCharCode(65 + (index % 26)).repeat(1 + index / 26);

/** A select shows neither pictures nor formulas, so such options are listed and chosen by letter. */
export function MatchingField({ question: { items, options }, response, onChange }: Props) {
  const { t } = useTranslation('answer');
  const matches = matchesIn(response);
  const isLettered = !options.every(({ html }) => fitsInSelect(html));
  const choices = options.map(({ id, html }, index) => ({
    value: id,
    label: isLettered ? letterOf(index) : richTextToPlain(html),
  }));

  function match(itemId: string, optionId: string | null) {
    const others = Object.entries(matches).filter(([id]) => id !== itemId);
    onChange(Object.fromEntries(optionId ? [...others, [itemId, optionId]] : others));
  }

  return (
    <div className="flex flex-col gap-3">
      {isLettered && (
        <ul className="flex flex-col gap-2 rounded-lg bg-surface-secondary p-3 text-base">
          {options.map(({ id, html }, index) => (
            <li key={id} className="flex items-baseline gap-3">
              <span className="min-w-6 rounded-md bg-accent-selected text-center font-semibold">
                {letterOf(index)}
              </span>
              <RichText html={html} />
            </li>
          ))}
        </ul>
      )}
      {items.map(({ id, html }, index) => (
        <div key={id} className="flex max-w-xl flex-wrap items-center gap-x-4 gap-y-1">
          <RichText html={html} className="flex-1 basis-32 text-base" />
          <Select
            label={t('question.matchFor', { item: richTextToPlain(html) || index + 1 })}
            hideLabel
            className={isLettered ? 'w-20' : 'flex-1 basis-56'}
            emptyLabel={isLettered ? '—' : t('question.chooseMatch')}
            options={choices}
            value={entryFor(matches, id)}
            onChange={(optionId) => match(id, optionId)}
          />
        </div>
      ))}
    </div>
  );
}

export function NumberAnswerField({ label, response, onChange }: Props) {
  const { t } = useTranslation('answer');
  const text = textIn(response);
  // Half a number, such as `3/`, is no mistake until the student moves on.
  const [finishedText, setFinishedText] = useState(text);
  const isUnreadable = text === finishedText && text.trim() !== '' && !parseNumber(text);
  return (
    <TypedField
      isNumber
      label={label}
      placeholder={t('question.numberPlaceholder')}
      error={isUnreadable ? t('question.notANumber') : undefined}
      value={text}
      onChange={onChange}
      onBlur={() => setFinishedText(text)}
    />
  );
}

export function TextAnswerField({ question, label, response, onChange }: Props) {
  const { t } = useTranslation('answer');
  return (
    <TypedField
      label={label}
      placeholder={t('question.textPlaceholder')}
      rows={question.kind === 'open' ? 3 : undefined}
      value={textIn(response)}
      onChange={onChange}
    />
  );
}
