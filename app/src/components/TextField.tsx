import { createContext, useContext, useState, type ComponentType, type ReactElement, type Ref } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform, TextInput, type TextInputProps } from 'react-native';
import { fontSize, radius, space } from '../theme/tokens';
import { themedStyles, usePalette } from '../theme/useTheme';
import { Labelled, type LabelledProps } from './Labelled';

type InputProps = TextInputProps & { ref?: Ref<TextInput> };

/** A phone's sheet swaps in an input that lifts the sheet above the keyboard. */
export const InputContext = createContext<ComponentType<InputProps>>(TextInput);

const NUMBER_PADS: TextInputProps['inputMode'][] = ['numeric', 'decimal', 'tel'];

export const Input = ({ invalid, style, onFocus, onBlur, ...rest }: InputProps & { invalid?: boolean }): ReactElement => {
  const { t } = useTranslation();
  const Native = useContext(InputContext);
  const styles = useStyles();
  const palette = usePalette();
  const [focused, setFocused] = useState(false);
  // On iOS a number pad has no key that closes it. A label adds a bar with that button, which must not also submit a half-filled form.
  const doneButton = Platform.OS === 'ios' &&
    NUMBER_PADS.includes(rest.inputMode) && { inputAccessoryViewButtonLabel: t('common.done'), onSubmitEditing: undefined };
  return (
    <Native
      placeholderTextColor={palette.quiet}
      aria-invalid={invalid}
      {...rest}
      {...doneButton}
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
