import type { Table } from '@pos/domain/records/table';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Chip } from '../../components/Chip';
import { FormChoices, FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useTableChoices, useTableForm } from '../../hooks/tables/useTableSetup';
import { useAreas } from '../../hooks/tables/useRoom';

interface Props {
  table?: Table;
  /** The area that new tables start with. */
  area?: string | null;
  onSaved: () => void;
  onClose: () => void;
}

/** Edits a table, or with none adds one or a whole run. */
export const TableForm = ({ table, area: firstArea, onSaved, onClose }: Props): ReactElement => {
  const { t } = useTranslation();
  const areas = useAreas().flatMap(({ name }) => name ?? []);
  const { shapes, sizes } = useTableChoices();
  const form = useTableForm(table, firstArea, onSaved);
  return (
    <FormSheet title={table ? t('tables.form.editTitle', { label: table.label }) : t('tables.form.add')} form={form} onClose={onClose}>
      <Column gap="xs">
        <Row gap="md" style={styles.fields}>
          <Column grow>
            <FormText
              form={form}
              name="firstLabel"
              label={t('tables.form.label')}
              placeholder={t('tables.form.labelExample')}
              autoCorrect={false}
              autoFocus
            />
          </Column>
          {!table && (
            <Column grow>
              <FormText
                form={form}
                name="lastLabel"
                label={t('tables.form.lastLabel')}
                placeholder={t('tables.form.lastLabelExample')}
                autoCorrect={false}
              />
            </Column>
          )}
        </Row>
        {!table && (
          <Text size="sm" tone="quiet">
            {t('tables.form.runHint')}
          </Text>
        )}
      </Column>
      <Row gap="md" style={styles.fields}>
        <Column grow>
          <FormText form={form} name="seats" label={t('tables.form.seats')} inputMode="numeric" selectTextOnFocus />
        </Column>
        <Column grow>
          <FormText form={form} name="area" label={t('tables.form.area')} placeholder={t('tables.form.areaExample')} />
        </Column>
      </Row>
      {areas.length > 0 && (
        <Row wrap>
          {areas.map(area => (
            <Chip key={area} icon="place" label={area} onPress={() => form.setValue('area', area, { shouldDirty: true })} />
          ))}
        </Row>
      )}
      <FormChoices form={form} name="shape" label={t('tables.form.shape')} choices={shapes} />
      <FormChoices form={form} name="size" label={t('tables.form.size')} choices={sizes} />
    </FormSheet>
  );
};

const styles = StyleSheet.create({ fields: { alignItems: 'flex-start' } });
