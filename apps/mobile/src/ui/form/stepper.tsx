import { FIELDS, type FieldName } from '@archery/core/input';
import { fromDisplay, toDisplay } from '@archery/core/units';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { TouchableRipple } from 'react-native-paper';
import { Icon } from '../icon';
import { RADIUS, SPACE, TOUCH_DP, useAppTheme } from '../theme';
import { FieldMessage } from './field-message';
import { NumberField } from './fields';
import { valueAt } from './form-state';
import type { Form } from './use-form';

/** A number field as whole steps of the archer's unit. */
export interface Steps {
  min: number;
  max: number;
  /** In the archer's unit; the nearest limit to zero while the field holds no number. */
  value: number;
  set: (shown: number) => void;
  step: (by: 1 | -1) => void;
}

export function stepsOf<T>(form: Form<T>, name: FieldName): Steps {
  const { quantity, ...limits } = FIELDS[name];
  const shown = (stored: number): number =>
    Number(toDisplay(quantity, stored, form.units).toFixed(6));
  const [min, max] = [Math.ceil(shown(limits.min)), Math.floor(shown(limits.max))];
  const clamp = (number: number): number => Math.min(max, Math.max(min, number));
  const value = clamp(shown((valueAt(form.values, name) as number | undefined) || 0));
  const set = (to: number): void =>
    form.set(name, fromDisplay(quantity, clamp(Math.round(to)) + 0, form.units));
  return {
    min,
    max,
    value,
    set,
    step: (by) => set((by > 0 ? Math.floor(value) : Math.ceil(value)) + by),
  };
}

interface Props<T> {
  form: Form<T>;
  name: FieldName;
  label?: string;
}

/** A number to type, or to step with buttons large enough for gloves. */
export function Stepper<T>({ form, name, label = FIELDS[name].label }: Props<T>): ReactElement {
  const { colors } = useAppTheme();
  const { step } = stepsOf(form, name);
  const error = form.errorAt(name);
  return (
    <View style={styles.stepper}>
      <View style={styles.row}>
        <View style={styles.field}>
          <NumberField
            form={form}
            name={name}
            label={label}
            error={undefined}
            aria-invalid={Boolean(error)}
          />
        </View>
        {([-1, 1] as const).map((by) => (
          <TouchableRipple
            key={by}
            borderless
            role="button"
            aria-label={`${by > 0 ? 'Increase' : 'Decrease'} ${label.toLowerCase()}`}
            onPress={() => step(by)}
            style={[styles.button, { backgroundColor: colors.secondaryContainer }]}
          >
            <Icon name={by > 0 ? 'plus' : 'minus'} size={28} color={colors.onSecondaryContainer} />
          </TouchableRipple>
        ))}
      </View>
      <FieldMessage error={error} />
    </View>
  );
}

const styles = StyleSheet.create({
  stepper: { gap: SPACE.xs },
  row: { flexDirection: 'row', alignItems: 'flex-end', gap: SPACE.sm },
  field: { flex: 1 },
  button: {
    width: 64,
    height: TOUCH_DP,
    borderRadius: RADIUS.field,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
