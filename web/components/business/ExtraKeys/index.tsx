import clsx from 'clsx';
import { ArrowBigUp, Space } from 'lucide-react';
import { type ComponentProps, type KeyboardEvent, useState } from 'react';
import { useTranslation } from 'react-i18next';

const KAZAKH_LETTERS = 'әғқңөұүһі';
/** What a phone's number pad may lack. */
const NUMBER_SIGNS = '-,/';

function Key(button: ComponentProps<'button'>) {
  return (
    <button
      type="button"
      tabIndex={-1}
      className="grid h-control place-items-center rounded-lg bg-default text-base font-medium hover:bg-accent-soft active:bg-accent-selected disabled:opacity-50 aria-pressed:bg-accent aria-pressed:text-accent-foreground"
      // The field keeps the focus, and a phone's keyboard stays open.
      onMouseDown={(event) => event.preventDefault()}
      {...button}
    />
  );
}

function moveByArrows({ key, target }: KeyboardEvent): void {
  const { previousElementSibling, nextElementSibling } = target as Element;
  const neighbour = { ArrowLeft: previousElementSibling, ArrowRight: nextElementSibling }[key];
  if (neighbour instanceof HTMLElement) neighbour.focus();
}

interface Props {
  input: HTMLInputElement | HTMLTextAreaElement;
  isNumber?: boolean;
  onChange: (value: string) => void;
}

/** Types at the field's caret what the device's keyboard may lack. */
export function ExtraKeys({ input, isNumber, onChange }: Props) {
  const { t } = useTranslation('answer');
  const [isCapital, setIsCapital] = useState(false);
  const letters = isCapital ? KAZAKH_LETTERS.toUpperCase() : KAZAKH_LETTERS;

  function type(character: string) {
    input.setRangeText(character, input.selectionStart ?? 0, input.selectionEnd ?? 0, 'end');
    input.focus({ preventScroll: true });
    onChange(input.value);
    setIsCapital(false);
  }

  return (
    <div className={clsx('@container', isNumber && 'pointer-fine:hidden')}>
      <div
        role="toolbar"
        onKeyDown={moveByArrows}
        aria-label={t(isNumber ? 'keys.signs' : 'keys.kazakh')}
        className="grid w-full max-w-120 grid-flow-row grid-cols-5 gap-1 @md:grid-cols-10 pointer-fine:@2xs:grid-cols-10"
      >
        {[...(isNumber ? NUMBER_SIGNS : letters)].map((character, place) => (
          <Key
            key={place}
            tabIndex={place === 0 ? 0 : -1}
            lang="kk"
            onClick={() => type(character)}
          >
            {character}
          </Key>
        ))}
        {isNumber ? (
          <Key aria-label={t('keys.space')} title={t('keys.space')} onClick={() => type(' ')}>
            <Space size={18} />
          </Key>
        ) : (
          <Key
            aria-label={t('keys.capital')}
            title={t('keys.capital')}
            aria-pressed={isCapital}
            onClick={() => setIsCapital(!isCapital)}
          >
            <ArrowBigUp size={18} />
          </Key>
        )}
      </div>
    </div>
  );
}
