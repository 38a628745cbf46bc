import { drawerNameOf } from '@pos/domain/documents/dayReport';
import type { Drawer } from '@pos/domain/records/closing';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip } from '../../components/Chip';
import { FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { Row } from '../../components/Stack';
import { useMovementForm, useOpeningForm } from '../../hooks/closing/useDrawerForms';
import { OfflineNotice } from '../editor/OfflineNotice';

export const OpeningSheet = ({ onClose }: { onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const form = useOpeningForm(onClose);
  return (
    <FormSheet title={t('closing.openDrawer')} form={form} submitLabel={t('closing.openIt')} onClose={onClose}>
      <FormText form={form} name="float" label={t('closing.float')} hint={t('closing.floatHint')} inputMode="decimal" autoFocus />
      <FormText form={form} name="name" label={t('closing.name')} hint={t('closing.nameHint')} />
      {!form.error && <OfflineNotice />}
    </FormSheet>
  );
};

interface MovementProps {
  drawer: Drawer;
  way: 'payIn' | 'payOut';
  onClose: () => void;
}

const USUAL_REASONS = {
  payIn: ['closing.inReasons.change', 'closing.inReasons.waiter'],
  payOut: ['closing.outReasons.tips', 'closing.outReasons.supplies', 'closing.outReasons.safe'],
} as const;

export const MovementSheet = ({ drawer, way, onClose }: MovementProps): ReactElement => {
  const { t } = useTranslation();
  const form = useMovementForm(drawer.id, way === 'payIn' ? 1 : -1, onClose);
  const verb = t(`closing.${way}`);
  return (
    <FormSheet title={`${verb} · ${drawerNameOf(drawer, { t })}`} form={form} submitLabel={verb} onClose={onClose}>
      <FormText form={form} name="amount" label={t('bill.amount')} inputMode="decimal" autoFocus />
      <FormText form={form} name="reason" label={t('editor.reason')} />
      <Row wrap>
        {USUAL_REASONS[way].map(key => (
          <Chip key={key} label={t(key)} onPress={() => form.setValue('reason', t(key), { shouldValidate: true })} />
        ))}
      </Row>
      {!form.error && <OfflineNotice />}
    </FormSheet>
  );
};
