import { useLayoutEffect, useRef } from 'react';
import { useTranslation } from 'react-i18next';

import { FormDialog } from '@/components/base/FormDialog';
import { drawFormula, isReadableFormula } from '@/components/base/RichText/formulas';
import { TextField } from '@/components/base/TextField';
import { useForm } from '@/hooks/useForm';

/** For those who know no LaTeX. */
const SIGNS = String.raw`
  \frac{a}{b} x^{2} x_{1} \sqrt{x} \sqrt[3]{x} |x| \cdot \times \pm \le \ge \ne \approx \infty
  \pi \alpha \beta \Delta 90^\circ \angle \perp \parallel \vec{a} \in \rightarrow
  \begin{cases}x\\y\end{cases}`
  .trim()
  .split(/\s+/);

function Formula({ source }: { source: string }) {
  const place = useRef<HTMLSpanElement>(null);
  useLayoutEffect(() => {
    if (place.current) drawFormula(source, place.current);
  }, [source]);
  return <span ref={place} />;
}

interface Props {
  initial: string;
  onSave: (formula: string) => void;
  onClose: () => void;
}

export function FormulaDialog({ initial, onSave, onClose }: Props) {
  const { t } = useTranslation('tasks');
  const input = useRef<HTMLInputElement>(null);
  const form = useForm({
    initial: { formula: initial },
    warnOnLeave: false,
    validate: ({ formula }) => ({
      formula: !isReadableFormula(formula) && t('editor.formulaBroken'),
    }),
    onSubmit({ formula }) {
      if (formula.trim()) onSave(formula.trim());
      onClose();
    },
  });

  function addSign(sign: string) {
    const field = input.current;
    if (!field) return;
    field.setRangeText(`${sign} `, field.selectionStart ?? 0, field.selectionEnd ?? 0, 'end');
    form.set('formula', field.value);
    field.focus();
  }

  return (
    <FormDialog
      form={form}
      title={t('editor.formula')}
      submitLabel={t('editor.insert')}
      onClose={onClose}
    >
      <div className="grid min-h-20 shrink-0 place-items-center rounded-lg bg-surface-secondary p-3 text-lg text-foreground">
        <Formula source={form.values.formula} />
      </div>
      <TextField
        {...form.field('formula')}
        label={t('editor.formulaSource')}
        hint={t('editor.formulaHint')}
        inputRef={input}
        autoFocus
        autoComplete="off"
        autoCapitalize="none"
        spellCheck={false}
      />
      <div role="group" aria-label={t('editor.signs')} className="flex flex-wrap gap-1">
        {SIGNS.map((sign) => (
          <button
            key={sign}
            type="button"
            aria-label={sign}
            className="size-11 rounded-lg border text-foreground last:text-[0.625rem] hover:bg-default"
            onClick={() => addSign(sign)}
          >
            <Formula source={sign} />
          </button>
        ))}
      </div>
    </FormDialog>
  );
}
