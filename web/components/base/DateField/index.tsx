import { Field } from '../Field';
import { lazyPart } from '../lazy-part';
import type { DateFieldProps } from './Picker';

function Outline(frame: DateFieldProps) {
  return <Field {...frame}>{() => <div className="input-group" />}</Field>;
}

const Picker = lazyPart(async () => (await import('./Picker')).Picker, Outline);

export function DateField(field: DateFieldProps) {
  return <Picker {...field} />;
}
