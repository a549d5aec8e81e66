import { FIELDS, fieldText, parseField, type Field, type FieldName } from '@archery/core/input';
import { unitLabel } from '@archery/core/units';
import type { Draft } from 'immer';
import { useCallback, type ReactElement } from 'react';
import { Platform, type TextInputProps } from 'react-native';
import { Choice, type ChoiceProps } from './choice';
import { keysOf, typedAt, valueAt } from './form-state';
import { TextField, type TextFieldProps } from './text-field';
import type { Form } from './use-form';

interface Bound<T> extends Omit<TextFieldProps, 'label'> {
  form: Form<T>;
  /** A path into the form's values, such as `pinsYd[2]`. */
  name: string;
}

function useBinding<T>(
  { leave, errorAt, blocked }: Form<T>,
  name: string,
): Partial<TextFieldProps> {
  return {
    error: errorAt(name),
    focusRequest: blocked?.name === name ? blocked.attempt : 0,
    onBlur: useCallback(() => leave(name), [leave, name]),
  };
}

export function StringField<T>({
  form,
  name,
  ...props
}: Bound<T> & { label: string }): ReactElement {
  const { set } = form;
  return (
    <TextField
      {...useBinding(form, name)}
      value={(valueAt(form.values, name) as string | undefined) ?? ''}
      onChangeText={useCallback((text: string) => set(name, text), [set, name])}
      {...props}
    />
  );
}

const PUNCTUATED: Field['quantity'][] = ['arrowLength', 'sightLength', 'woodSpine'];

/** The decimal pad has no minus sign or dash, nor the space and slash of "28 1/2". */
function keypadFor({ quantity, min }: Field): TextInputProps['keyboardType'] {
  if (min >= 0 && !PUNCTUATED.includes(quantity)) return 'decimal-pad';
  return Platform.select({
    ios: 'numbers-and-punctuation',
    android: 'phone-pad',
    default: 'default',
  });
}

interface NumberProps<T> extends Bound<T> {
  /** Defaults to the core's field that is named like the path's last key. */
  field?: Field;
  label?: string;
  /** Drops what typing here makes untrue, such as a picked part's name. Keep it one function. */
  forget?: (values: Draft<T>, name: string) => void;
}

/** A number in the archer's units. Its label reads "Draw weight (lb)". */
export function NumberField<T>({
  form,
  name,
  field: given,
  label,
  forget,
  ...props
}: NumberProps<T>): ReactElement {
  const { type, update, units } = form;
  const field = given ?? FIELDS[keysOf(name).at(-1) as FieldName];
  const unit = unitLabel(field.quantity, units);
  const value = valueAt(form.values, name) as number | undefined;
  const onChangeText = useCallback(
    (text: string) => {
      const { value: read, message } = parseField(field, text, units);
      type(name, { text, value: message ? NaN : read, message });
      if (forget) update((values) => forget(values, name));
    },
    [type, update, forget, name, field, units],
  );
  return (
    <TextField
      {...useBinding(form, name)}
      label={`${label ?? field.label}${unit && ` (${unit})`}`}
      value={
        typedAt(form, name)?.text ??
        fieldText(field, Number.isFinite(value) ? value : undefined, units)
      }
      onChangeText={onChangeText}
      keyboardType={keypadFor(field)}
      autoCorrect={false}
      autoComplete="off"
      selectTextOnFocus
      {...props}
    />
  );
}

type ChoiceFieldProps<T, V> = Pick<Bound<T>, 'form' | 'name'> &
  Omit<ChoiceProps<V>, 'value' | 'onChange'>;

export function ChoiceField<T, V>({ form, name, ...props }: ChoiceFieldProps<T, V>): ReactElement {
  const { set } = form;
  return (
    <Choice
      value={valueAt(form.values, name) as V}
      error={form.errorAt(name)}
      onChange={useCallback((value: V) => set(name, value), [set, name])}
      {...props}
    />
  );
}
