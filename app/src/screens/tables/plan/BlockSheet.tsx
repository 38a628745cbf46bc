import type { PlanBlock } from '@pos/domain/records/table';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../../components/Button';
import { FormText } from '../../../components/form/fields';
import { FormSheet } from '../../../components/form/FormSheet';
import { Hint } from '../../../components/Hint';
import { Column, Row } from '../../../components/Stack';
import { useBlockForm } from '../../../hooks/tables/useRoomSetup';

/** Edits a block, or with none adds one to an area. */
export const BlockSheet = ({ block, area, onClose }: { block?: PlanBlock; area: string | null; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const { form, remove } = useBlockForm(block, area, onClose);
  return (
    <FormSheet
      title={block ? t('tables.form.editTitle', { label: block.label }) : t('room.block.add')}
      form={form}
      secondary={block && <Button variant="text" tone="red" label={t('common.delete')} busy={remove.busy} onPress={remove.run} />}
      onClose={onClose}
    >
      <FormText form={form} name="label" label={t('tables.form.label')} placeholder={t('room.block.example')} autoFocus={!block} />
      <Row gap="md" style={styles.fields}>
        {(['columns', 'rows'] as const).map(name => (
          <Column key={name} grow>
            <FormText form={form} name={name} label={t(`room.block.${name}`)} inputMode="numeric" selectTextOnFocus />
          </Column>
        ))}
      </Row>
      <Hint text={t('room.block.cells')} />
    </FormSheet>
  );
};

const styles = StyleSheet.create({ fields: { alignItems: 'flex-start' } });
