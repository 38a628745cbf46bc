import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Sheet } from '../../../components/sheet/Sheet';
import { useMove, useScopeName } from '../../../hooks/tables/useService';
import { FreeTables } from './FreeTables';
import { PartyChoice, type ServiceSheetProps } from './PartyChoice';

export const MoveSheet = ({ order, isPicked, onDone, onClose }: ServiceSheetProps): ReactElement => {
  const { t } = useTranslation();
  const [oneBill, setOneBill] = useState(isPicked);
  const scope = { order, oneBill };
  const label = useScopeName()(scope);
  const move = useMove(scope, onDone);
  return (
    <Sheet title={t('tables.service.moveTitle', { label })} onClose={onClose}>
      <PartyChoice {...scope} onChange={setOneBill} />
      <FreeTables disabled={move.busy} onPick={move.run} />
    </Sheet>
  );
};
