import { createContext, useContext, useState, type ComponentType, type ReactElement, type Ref } from 'react';
import { TextInput, type TextInputProps } from 'react-native';
import { fontSize, radius, space } from '../theme/tokens';
import { themedStyles, usePalette } from '../theme/useTheme';
import { Labelled, type LabelledProps } from './Labelled';

type InputProps = TextInputProps & { ref?: Ref<TextInput> };

/** A phone's sheet swaps in an input that lifts the sheet above the keyboard. */
export const InputContext = createContext<ComponentType<InputProps>>(TextInput);

export const Input = ({ invalid, style, onFocus, onBlur, ...rest }: InputProps & { invalid?: boolean }): ReactElement => {
  const Native = useContext(InputContext);
  const styles = useStyles();
  const palette = usePalette();
  const [focused, setFocused] = useState(false);
  return (
    <Native
      placeholderTextColor={palette.quiet}
      aria-invalid={invalid}
      {...rest}
      onFocus={event => {
        setFocused(true);
        onFocus?.(event);
      }}
      onBlur={event => {
        setFocused(false);
        onBlur?.(event);
      }}
      style={[styles.input, rest.multiline && styles.multiline, focused && styles.focused, invalid && styles.invalid, style]}
    />
  );
};

export type TextFieldProps = LabelledProps & InputProps;

export const TextField = ({ label, hint, error, ...input }: TextFieldProps): ReactElement => (
  <Labelled label={label} hint={hint} error={error}>
    <Input aria-label={label} invalid={Boolean(error)} {...input} />
  </Labelled>
);

const useStyles = themedStyles(palette => ({
  input: {
    minHeight: 48,
    minWidth: 0,
    paddingHorizontal: 12,
    paddingVertical: space.sm,
    borderWidth: 1,
    borderRadius: radius.md,
    borderColor: palette.outline,
    backgroundColor: palette.card,
    color: palette.text,
    fontSize: fontSize.md,
  },
  multiline: { minHeight: 80, textAlignVertical: 'top' },
  focused: { borderColor: palette.blue.solid, boxShadow: `inset 0 0 0 1px ${palette.blue.solid}` },
  invalid: { borderColor: palette.red.solid },
}));
