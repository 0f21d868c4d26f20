import { useState } from 'react';
import { useController, useFormState } from 'react-hook-form';
import { View } from 'react-native';
import { TextInput } from 'react-native-paper';
import { radius, TOUCH_SIZE, useColors } from '@/theme';
import { ChipChoice } from '../basics/Chip';
import { Icon } from '../basics/Icon';
import { Notice } from '../basics/Notice';
import { Text } from '../basics/Text';
import { GROWING } from './BareInput';
import { FieldError } from './FieldError';

/** Shows a failure at the fields that it names, or else under the form. Typed text stays. */
export function showFailure(form, error) {
  const named = Object.entries(error.fields ?? {}).filter(([name]) => name in form.getValues());
  for (const [name, message] of named) form.setError(name, { message });
  if (named.length === 0) form.setError('root', { message: error.message });
}

const saving = new WeakSet();

/** A submit handler. The rules live in `domain`, so `save(values)` validates by throwing. */
export const submitWith = (form, save) => async () => {
  // A second Enter during the save must not make a second record.
  if (saving.has(form.control)) return;
  saving.add(form.control);
  const submit = form.handleSubmit((values) =>
    save(values).catch((error) => showFailure(form, error)),
  );
  await submit().finally(() => saving.delete(form.control));
};

export function FormError({ control }) {
  const { errors } = useFormState({ control });
  return errors.root ? <Notice kind="error" text={errors.root.message} /> : null;
}

export function TextField({ control, name, label, ...props }) {
  const {
    field: { ref, value, onChange, onBlur },
    fieldState,
  } = useController({ control, name });
  return (
    <View>
      <TextInput
        ref={ref}
        mode="outlined"
        label={label}
        accessibilityLabel={label}
        value={value}
        onChangeText={onChange}
        onBlur={onBlur}
        error={Boolean(fieldState.error)}
        aria-invalid={Boolean(fieldState.error)}
        outlineStyle={{ borderRadius: radius.card }}
        style={{ backgroundColor: useColors().card }}
        {...(props.multiline && GROWING)}
        {...props}
      />
      <FieldError message={fieldState.error?.message} />
    </View>
  );
}

export function EmailField(props) {
  return (
    <TextField
      name="email"
      label="Email"
      keyboardType="email-address"
      autoCapitalize="none"
      autoCorrect={false}
      {...props}
    />
  );
}

export function PasswordField(props) {
  const [isShown, setIsShown] = useState(false);
  const toggle = (
    <TextInput.Icon
      icon={() => <Icon name={isShown ? 'eye-off-outline' : 'eye-outline'} />}
      accessibilityLabel={isShown ? 'Hide characters' : 'Show characters'}
      onPress={() => setIsShown(!isShown)}
      style={{ width: TOUCH_SIZE, height: TOUCH_SIZE }}
    />
  );
  return (
    <TextField
      secureTextEntry={!isShown}
      autoCapitalize="none"
      autoCorrect={false}
      right={toggle}
      {...props}
    />
  );
}

export function ChoiceField({ control, name, label, options }) {
  const { field, fieldState } = useController({ control, name });
  return (
    <View>
      <Text variant="meta">{label}</Text>
      <ChipChoice label={label} options={options} value={field.value} onChange={field.onChange} />
      <FieldError message={fieldState.error?.message} />
    </View>
  );
}
