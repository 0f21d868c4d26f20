import { useController } from 'react-hook-form';
import { Linking, View } from 'react-native';
import { reporting } from '../editing/perform';
import { TextLink } from '../ui/basics/TextLink';
import { BareInput } from '../ui/forms/BareInput';
import { FieldError } from '../ui/forms/FieldError';

const WEB_LINK = /https?:\/\/[^\s<>"]*[^\s<>".,;:!?')\]]/gi;
const MOST_LINKS = 10;

/** The web addresses in a text, to tap. No other kind of address is ever opened. */
export function Links({ text }) {
  return [...new Set(text.match(WEB_LINK))].slice(0, MOST_LINKS).map((url) => (
    <TextLink
      key={url}
      role="link"
      onPress={() => reporting(Linking.openURL(url))}
      style={{ paddingHorizontal: 0 }}
    >
      {url.length > 60 ? `${url.slice(0, 59)}…` : url}
    </TextLink>
  ));
}

function FormInput({ control, name, onType, onLeave, ...props }) {
  const {
    field: { ref, value, onChange, onBlur },
    fieldState,
  } = useController({ control, name });
  return (
    <View>
      <BareInput
        multiline
        ref={ref}
        value={value}
        aria-invalid={Boolean(fieldState.error)}
        onChangeText={(text) => {
          onChange(text);
          onType(name, text);
        }}
        onBlur={() => {
          onBlur();
          onLeave?.();
        }}
        {...props}
      />
      <FieldError message={fieldState.error?.message} />
      {name === 'notes' && <Links text={value} />}
    </View>
  );
}

/** The large title and the notes. `onType(name, text)` hears each keystroke. */
export function TextFields({ autoFocus, onEnter, ...shared }) {
  return (
    <View>
      <FormInput
        name="title"
        label="Title"
        placeholder="What needs doing?"
        variant="title"
        autoFocus={autoFocus}
        onEnter={onEnter}
        {...shared}
      />
      <FormInput name="notes" label="Notes" placeholder="Add notes" {...shared} />
    </View>
  );
}
