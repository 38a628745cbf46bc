import { useState, type ReactElement } from 'react';
import { useController, type FieldValues, type Path } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '../../components/IconButton';
import { Labelled } from '../../components/Labelled';
import { Input } from '../../components/TextField';
import type { Form } from '../../hooks/useForm';
import { space } from '../../theme/tokens';

interface Props<Typed extends FieldValues, Clean> {
  form: Form<Typed, Clean>;
  name: Path<Typed>;
  label: string;
  /** The user is choosing a password, not typing the one that they have. */
  isNew?: boolean;
}

/** The password can be shown, because a mistyped one cannot be reset by email. */
export const PasswordField = <Typed extends FieldValues, Clean>({ form, name, label, isNew }: Props<Typed, Clean>): ReactElement => {
  const { t } = useTranslation();
  const { field, fieldState } = useController({ control: form.control, name });
  const [shown, setShown] = useState(false);
  return (
    <Labelled label={label} hint={isNew ? t('accounts.passwordHint') : undefined} error={fieldState.error?.message}>
      <View>
        <Input
          ref={field.ref}
          aria-label={label}
          invalid={fieldState.invalid}
          value={field.value}
          onChangeText={field.onChange}
          onSubmitEditing={form.submit}
          secureTextEntry={!shown}
          autoCapitalize="none"
          autoCorrect={false}
          autoComplete={isNew ? 'new-password' : 'current-password'}
          style={styles.input}
        />
        <IconButton
          icon={shown ? 'visibility-off' : 'visibility'}
          label={t(shown ? 'accounts.hide' : 'accounts.show')}
          onPress={() => setShown(!shown)}
          style={styles.toggle}
        />
      </View>
    </Labelled>
  );
};

const styles = StyleSheet.create({
  input: { paddingRight: space.xxl },
  toggle: { position: 'absolute', top: 0, bottom: 0, right: space.xs },
});
