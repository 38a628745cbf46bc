import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { size, space } from '../../theme/tokens';
import { Button } from '../Button';
import { Notice } from '../Notice';
import { Column } from '../Stack';
import type { FormStatus } from './formStatus';

/** A form's main button, under any failure that belongs to no one field. */
export const Submit = ({ form, label }: { form: FormStatus; label: string }): ReactElement => (
  <>
    {form.error ? <Notice tone="red" message={form.error} /> : null}
    <Button label={label} busy={form.busy} onPress={form.submit} />
  </>
);

type Failure = Pick<FormStatus, 'error' | 'hasFieldErrors'>;

/** Why nothing was saved. It goes beside a button that stays put while the fields, and their errors, scroll out of sight. */
export const NotSaved = ({ form: { error, hasFieldErrors } }: { form: Failure }): ReactElement | null => {
  const { t } = useTranslation();
  if (!error && !hasFieldErrors) return null;
  return (
    <View style={styles.wide}>
      <Notice tone={error ? 'red' : 'amber'} message={error ?? t('common.checkFields')} />
    </View>
  );
};

/** The buttons under a form that fills a page. */
export const FormFooter = ({ form, children }: { form: Failure; children: ReactNode }): ReactElement => (
  <Column gap="sm" style={styles.footer}>
    <NotSaved form={form} />
    {children}
  </Column>
);

const styles = StyleSheet.create({
  wide: { width: '100%' },
  footer: { width: '100%', maxWidth: size.column, alignSelf: 'center', padding: space.md, paddingTop: space.sm },
});
