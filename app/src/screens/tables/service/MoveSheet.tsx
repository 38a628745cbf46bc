import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Sheet } from '../../../components/sheet/Sheet';
import { useMove } from '../../../hooks/tables/useService';
import { useFormat } from '../../../hooks/useFormat';
import { FreeTables } from './FreeTables';
import type { ServiceSheetProps } from './sheetProps';

export const MoveSheet = ({ order, onDone, onClose }: ServiceSheetProps): ReactElement => {
  const { t } = useTranslation();
  const label = useFormat().orderName(order);
  const move = useMove(order, onDone);
  return (
    <Sheet title={t('tables.service.moveTitle', { label })} onClose={onClose}>
      <FreeTables disabled={move.busy} onPick={move.run} />
    </Sheet>
  );
};
