import { differenceText, drawerNameOf } from '@pos/domain/documents/dayReport';
import type { Drawer } from '@pos/domain/records/closing';
import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { FormChoices, FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { Hint } from '../../components/Hint';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { Input } from '../../components/TextField';
import { useCountForm, type CountForm } from '../../hooks/closing/useDrawerForms';
import { useWording } from '../../hooks/useWording';
import { OfflineNotice } from '../editor/OfflineNotice';

/** Enter goes on to the next value, since a count that is sent cannot be changed. */
const PiecesRow = ({ count: { form, valuesMinor, subtotalsMinor }, index }: { count: CountForm; index: number }): ReactElement => {
  const { t, money } = useWording();
  // The first row says when all are blank, so it is checked again with each.
  const { field, fieldState } = useController({ control: form.control, name: `pieces.${index}`, rules: { deps: ['pieces.0'] } });
  const value = money(valuesMinor[index] ?? 0);
  const subtotalMinor = subtotalsMinor[index];
  return (
    <Column gap="xs">
      <Row>
        <Text bold style={styles.figure}>{`${value} ×`}</Text>
        <Input
          ref={field.ref}
          aria-label={t('closing.howMany', { value })}
          inputMode="numeric"
          invalid={Boolean(fieldState.error)}
          value={field.value}
          onChangeText={field.onChange}
          submitBehavior="submit"
          onSubmitEditing={() => form.setFocus(index + 1 < valuesMinor.length ? `pieces.${index + 1}` : 'note')}
          style={styles.pieces}
        />
        <Text tone="quiet" style={styles.figure}>
          {subtotalMinor ? money(subtotalMinor) : ''}
        </Text>
      </Row>
      {fieldState.error && (
        <Text size="sm" role="alert" tone="red" center>
          {fieldState.error.message}
        </Text>
      )}
    </Column>
  );
};

export const CountSheet = ({ drawer, onClose }: { drawer: Drawer; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const wording = useWording();
  const count = useCountForm(drawer.id, onClose);
  const { form, countedMinor } = count;
  const { expectedMinor } = drawer;
  const difference = expectedMinor !== undefined && countedMinor !== undefined && differenceText(countedMinor - expectedMinor, wording);
  const comparison = expectedMinor !== undefined && (
    <Row spread wrap style={styles.comparison}>
      <Text>{`${t('closing.expected')} ${wording.money(expectedMinor)}`}</Text>
      <Text bold tone={countedMinor === expectedMinor ? 'green' : 'red'}>
        {difference}
      </Text>
    </Row>
  );
  return (
    <FormSheet
      title={t('closing.countTitle', { name: drawerNameOf(drawer, wording) })}
      form={form}
      secondary={comparison}
      submitLabel={countedMinor === undefined ? t('closing.closeDrawer') : t('closing.closeWith', { amount: wording.money(countedMinor) })}
      onClose={onClose}
    >
      <Hint text={t('closing.countHint')} />
      <FormChoices
        form={form}
        name="way"
        label={t('closing.howToCount')}
        choices={(['pieces', 'sum'] as const).map(value => ({ value, label: t(`closing.ways.${value}`) }))}
      />
      {count.way === 'sum' ? (
        <FormText form={form} name="sum" label={t('closing.countedCash')} inputMode="decimal" onSubmitEditing={undefined} autoFocus />
      ) : (
        <Column gap="xs">
          {count.valuesMinor.map((valueMinor, index) => (
            <PiecesRow key={valueMinor} count={count} index={index} />
          ))}
        </Column>
      )}
      <FormText form={form} name="note" label={t('closing.note')} onSubmitEditing={undefined} />
      {!form.error && <OfflineNotice />}
    </FormSheet>
  );
};

const styles = StyleSheet.create({
  figure: { flex: 1, textAlign: 'right' },
  pieces: { width: 88, textAlign: 'center' },
  comparison: { width: '100%' },
});
