import { LIMITS } from '@pos/domain/limits';
import type { TaxClass } from '@pos/domain/records/tax';
import type { ReactElement } from 'react';
import { useFieldArray } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { FormText } from '../../components/form/fields';
import { TheirChange } from '../../components/form/TheirChange';
import { IconButton } from '../../components/IconButton';
import { Notice } from '../../components/Notice';
import { Column, Row } from '../../components/Stack';
import { BLANK_TAX, useTaxClassForm } from '../../hooks/pricing/useTaxClassForm';
import { useView } from '../../hooks/useView';
import { space } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';
import { FormOrderTypes } from './fields';
import { RecordSheet } from './RecordSheet';

export const TaxClassSheet = ({ taxClass: opened, onClose }: { taxClass?: TaxClass; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const taxClass = useView(view => opened && (view.taxClasses[opened.id] ?? opened));
  const { form, remove } = useTaxClassForm(taxClass, onClose);
  const taxes = useFieldArray({ control: form.control, name: 'taxes' });
  return (
    <RecordSheet record={taxClass} newTitle={t('pricing.addTaxClass')} form={form} remove={remove} onClose={onClose}>
      <FormText form={form} name="name" label={t('pricing.className')} hint={t('pricing.classNameHint')} autoFocus={!taxClass} />
      <TheirChange
        form={form}
        name="taxes"
        describe={theirs => theirs.map(({ name, ratePct }) => t('pricing.rated', { name, pct: ratePct })).join(', ')}
      />
      {taxes.fields.map(({ id }, index) => (
        <Column key={id} gap="sm" style={styles.tax}>
          <Row style={styles.figures}>
            <Column grow>
              <FormText form={form} name={`taxes.${index}.name`} label={t('pricing.taxName')} />
            </Column>
            <Column style={styles.rate}>
              <FormText form={form} name={`taxes.${index}.ratePct`} label={t('pricing.rate')} inputMode="decimal" />
            </Column>
            <IconButton icon="close" label={t('pricing.removeTax')} onPress={() => taxes.remove(index)} style={styles.remove} />
          </Row>
          <FormOrderTypes form={form} name={`taxes.${index}.orderTypes`} />
        </Column>
      ))}
      {taxes.fields.length === 0 && <Notice message={t('pricing.exemptHint')} />}
      <Button
        variant="soft"
        icon="add"
        label={t('pricing.addTax')}
        disabled={taxes.fields.length >= LIMITS.taxesPerClass}
        onPress={() => taxes.append(BLANK_TAX)}
      />
    </RecordSheet>
  );
};

const useStyles = themedStyles(palette => ({
  tax: { paddingTop: space.md, borderTopWidth: 1, borderColor: palette.border },
  figures: { alignItems: 'flex-start' },
  rate: { width: 88 },
  remove: { marginTop: space.lg },
}));
