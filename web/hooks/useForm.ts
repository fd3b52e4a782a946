import { check } from '@common/contract/validation';
import { useId, useState } from 'react';
import { flushSync } from 'react-dom';
import type * as z from 'zod';

import { useLanguage } from '@/store/session';
import { type CallError, toCallError } from '@/utils/call-error';
import { type Path, type ValueAt, valueAt, withValueAt } from '@/utils/dotted-path';

type Messages = Record<string, string>;

interface Options<Values, Checked> {
  initial: Values;
  /** The contract's schema, so that the form refuses what the server would. */
  schema?: z.ZodType<Checked>;
  /** Shapes the values for the schema, when they differ from the call's body. */
  toInput?: (values: Values) => unknown;
  /** Rules of the form alone, as messages by path. */
  validate?: (values: Values) => Record<string, string | false | null | undefined> | undefined;
  onSubmit: (checked: Checked, values: Values) => unknown;
  warnOnLeave?: boolean;
}

export interface FieldBinding<Value> {
  name: string;
  value: Value;
  error: string | undefined;
  onChange: (value: Value) => void;
  onBlur: () => void;
}

/** What `<Form>` needs, whatever the values are. */
export interface FormControl {
  id: string;
  /** A refusal that no field on the screen shows. */
  failure: string | undefined;
  dirty: boolean;
  submitting: boolean;
  warnOnLeave: boolean;
  /** Resolves to whether it went through. */
  submit(): Promise<boolean>;
}

export interface FormState<Values> extends FormControl {
  values: Values;
  errors: Partial<Messages>;
  field<At extends Path<Values>>(path: At): FieldBinding<ValueAt<Values, At>>;
  set<At extends Path<Values>>(path: At, value: ValueAt<Values, At>): void;
  setValues(change: Partial<Values> | ((old: Values) => Values)): void;
  reset(values?: Values): void;
}

const same = (a: unknown, b: unknown) => a === b || JSON.stringify(a) === JSON.stringify(b);

const only = (messages: object, keep: (path: string) => boolean): Messages =>
  Object.fromEntries(Object.entries(messages).filter(([path, text]) => text && keep(path)));

const FOCUSABLE =
  ':is(input, textarea, select, button, [tabindex="0"], [contenteditable="true"]):not(:disabled, [hidden], [type="hidden"])';

/** False when no field on the screen shows an error. */
function focusFirstError(formId: string): boolean {
  const field = document
    .getElementById(formId)
    ?.querySelector<HTMLElement>('[data-invalid="true"], [aria-invalid="true"]');
  if (!field) return false;
  (field.querySelector<HTMLElement>(FOCUSABLE) ?? field).focus({ preventScroll: true });
  field.scrollIntoView({ block: 'center' });
  return true;
}

export function useForm<Values extends object, Checked = Values>({
  initial,
  schema,
  toInput = (values) => values,
  validate,
  onSubmit,
  warnOnLeave = true,
}: Options<Values, Checked>): FormState<Values> {
  const id = useId();
  const language = useLanguage();
  const [values, setValues] = useState(initial);
  const [saved, setSaved] = useState(initial);
  const [visited, setVisited] = useState<string[] | 'all'>([]);
  const [refusal, setRefusal] = useState<{ error: CallError; of: Values }>();
  const [failure, setFailure] = useState<string>();
  const [submitting, setSubmitting] = useState(false);

  function inspect() {
    const input = toInput(values);
    const result = schema
      ? check(schema, input, language)
      : { ok: true as const, value: input as Checked };
    const problems = {
      ...(!result.ok && result.fields),
      ...only(validate?.(values) ?? {}, () => true),
    };
    return { result, problems };
  }

  const isUnchanged = (path: string, since: Values) =>
    same(valueAt(values, path), valueAt(since, path));
  const errors = {
    ...(refusal && only(refusal.error.fields, (path) => isUnchanged(path, refusal.of))),
    ...(visited.length > 0 &&
      only(inspect().problems, (path) => visited === 'all' || visited.includes(path))),
  };

  async function submit(): Promise<boolean> {
    if (submitting) return false;
    const { result, problems } = inspect();
    const [firstProblem] = Object.values(problems);
    // Rendered at once: an error must exist to take focus, and the leave warning must be gone.
    flushSync(() => {
      setVisited(firstProblem ? 'all' : []);
      setRefusal(undefined);
      setFailure(undefined);
      setSubmitting(!firstProblem);
    });
    if (firstProblem || !result.ok) {
      if (!focusFirstError(id)) setFailure(firstProblem);
      return false;
    }
    try {
      await onSubmit(result.value, values);
      // Unless `onSubmit` has reset the form to something else.
      setSaved((current) => (current === saved ? values : current));
      return true;
    } catch (thrown) {
      const error = toCallError(thrown);
      if (error.code === 'aborted') return false;
      flushSync(() => setRefusal({ error, of: values }));
      if (!focusFirstError(id)) setFailure(Object.values(error.fields)[0] ?? error.message);
      return false;
    } finally {
      setSubmitting(false);
    }
  }

  const set = (path: string, value: unknown) => setValues((old) => withValueAt(old, path, value));

  return {
    id,
    values,
    errors,
    failure,
    submitting,
    warnOnLeave,
    dirty: !same(values, saved),
    submit,
    set,
    setValues: (change) =>
      setValues((old) => (typeof change === 'function' ? change(old) : { ...old, ...change })),
    field: (path) => ({
      name: path,
      value: valueAt(values, path) as ValueAt<Values, typeof path>,
      error: errors[path],
      onChange: (value) => set(path, value),
      onBlur() {
        // Passing through a field is no mistake yet.
        if (!isUnchanged(path, saved)) setVisited((old) => (old === 'all' ? old : [...old, path]));
      },
    }),
    reset(next = initial) {
      setValues(next);
      setSaved({ ...next });
      setVisited([]);
      setRefusal(undefined);
      setFailure(undefined);
    },
  };
}
