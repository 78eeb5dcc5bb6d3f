import { useState } from 'react';
import { View } from 'react-native';
import { Icon } from './Icon';
import { FILL, Inline } from './layout';
import { SteadyInput } from './SteadyInput';
import { ErrorText, Text, TYPE } from './Text';
import { outlined, RADIUS, SPACE, themed, useColors } from './theme';
import { Touchable } from './Touchable';

/** @import { TextInput } from 'react-native' */
/** @typedef {{ label: string, labelType?: keyof typeof TYPE, error?: string | null }} Labelled */
/**
 * The props of a control that picks one value.
 * @template Value
 * @typedef {object} Choice
 * @property {string} label
 * @property {{ value: Value, label: string, name?: string }[]} options A name is spoken in place of the label.
 * @property {Value} value
 * @property {(value: Value) => void} onChange
 */

/** @param {import('react').PropsWithChildren<Labelled & { hint?: string }>} props */
export function Field({ label, labelType = 'label', hint, error, children }) {
  return (
    <View style={useStyles().field}>
      <Inline wraps gap="sm">
        <Text type={labelType}>{label}</Text>
        {!!hint && <Text color="muted">{hint}</Text>}
      </Inline>
      {children}
      <ErrorText>{error}</ErrorText>
    </View>
  );
}

/**
 * @param {Labelled
 *   & { value: string | null | undefined, onChange: (text: string) => void, ref?: import('react').Ref<TextInput> }
 *   & Omit<import('react-native').TextInputProps, 'value' | 'onChange'>} props
 */
export function TextField({ label, labelType, error, value, onChange, multiline, ...props }) {
  const styles = useStyles();
  const colors = useColors();
  const [isFocused, setFocused] = useState(false);
  return (
    <Field label={label} labelType={labelType} error={error}>
      <SteadyInput
        aria-label={label}
        value={value ?? ''}
        onChangeText={onChange}
        multiline={multiline}
        onFocus={() => setFocused(true)}
        onBlur={() => setFocused(false)}
        placeholderTextColor={colors.muted}
        style={[
          styles.box,
          styles.text,
          multiline && !props.onSubmitEditing && styles.tall,
          isFocused && styles.focused,
          !!error && styles.wrong,
        ]}
        {...props}
      />
    </Field>
  );
}

/** @param {string} text */
export const asOneLine = (text) => text.replace(/[\r\n]+/g, ' ');

/**
 * One line of text that wraps when it is long. Enter saves.
 * @param {Omit<Parameters<typeof TextField>[0], 'label'> & { onSubmitEditing: () => void }} props
 */
export const TitleField = ({ onChange, ...props }) => (
  <TextField
    label="Title"
    multiline
    blurOnSubmit
    enterKeyHint="done"
    onChange={(text) => onChange(asOneLine(text))}
    {...props}
  />
);

/**
 * The look of a field whose value is picked rather than typed.
 * @param {{ text: string, isEmpty?: boolean, icon: import('./Icon').IconName }} props
 */
export const PickedValue = ({ text, isEmpty, icon }) => (
  <Inline gap="sm" style={useStyles().box}>
    <Text color={isEmpty ? 'muted' : 'text'} style={FILL}>
      {text}
    </Text>
    <Icon name={icon} size={18} />
  </Inline>
);

/**
 * Opens a picker, and shows what is picked.
 * @param {Parameters<typeof PickedValue>[0] & { label: string, onPress: () => void }} props
 */
export const PickerButton = ({ label, onPress, ...picked }) => (
  <Touchable aria-label={`${label}: ${picked.text}`} onPress={onPress} style={useStyles().picker}>
    <PickedValue {...picked} />
  </Touchable>
);

const useStyles = themed((colors) => ({
  field: { gap: 6 },
  box: { ...outlined(colors), minHeight: 48, padding: SPACE.md },
  text: { fontSize: TYPE.body.fontSize, color: colors.text },
  tall: { minHeight: 96, textAlignVertical: 'top' },
  focused: { borderColor: colors.accent },
  picker: { borderRadius: RADIUS.control },
  wrong: { borderColor: colors.danger },
}));
