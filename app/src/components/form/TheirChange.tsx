import { dequal } from 'dequal/lite';
import type { ReactElement } from 'react';
import { useWatch, type FieldValues, type Path, type PathValue } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { radius, space } from '../../theme/tokens';
import { usePalette } from '../../theme/useTheme';
import { Button } from '../Button';
import { Row } from '../Stack';
import { Text } from '../Text';
import type { Bound } from './formStatus';

interface Props<Typed extends FieldValues, Clean, Name extends Path<Typed>> extends Bound<Typed, Clean> {
  name: Name;
  describe: (value: PathValue<Typed, Name>) => string | undefined;
}

const Shown = <Typed extends FieldValues, Clean, Name extends Path<Typed>>({
  form,
  name,
  describe,
}: Props<Typed, Clean, Name>): ReactElement | null => {
  const { t } = useTranslation();
  const { amber } = usePalette();
  const typed = useWatch({ control: form.control, name });
  const theirs = form.theirs[name] as PathValue<Typed, Name>;
  if (dequal(theirs, typed)) return null;
  return (
    <Row wrap style={[styles.notice, { backgroundColor: amber.soft }]}>
      <Text size="sm" tone="amber" aria-live="polite" style={styles.text}>
        {t('common.changedElsewhere', { value: describe(theirs) || t('common.blank') })}
      </Text>
      <Button variant="text" label={t('common.useTheirs')} onPress={() => form.takeTheirs(name)} />
    </Row>
  );
};

/** Goes under a field of a live form, and shows what a colleague has saved there meanwhile. `FormText` and `FormChoices` have one. */
export const TheirChange = <Typed extends FieldValues, Clean, Name extends Path<Typed>>(
  props: Props<Typed, Clean, Name>
): ReactElement | null => (props.name in props.form.theirs ? <Shown {...props} /> : null);

const styles = StyleSheet.create({
  notice: { paddingLeft: 12, borderRadius: radius.md },
  text: { flexGrow: 1, flexBasis: 140, paddingVertical: space.sm },
});
