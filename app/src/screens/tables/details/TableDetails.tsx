import { standsForTab } from '@pos/domain/tables/glance';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Choices } from '../../../components/Choices';
import { Notice } from '../../../components/Notice';
import { Pill } from '../../../components/Pill';
import { Column, Row } from '../../../components/Stack';
import { Text } from '../../../components/Text';
import { useBills, usePaidBills, type TileState } from '../../../hooks/tables/useRoom';
import { useTileWords } from '../../../hooks/tables/useTileWords';
import { useCan } from '../../../hooks/useView';
import { space } from '../../../theme/tokens';
import { themedStyles } from '../../../theme/useTheme';
import { FireButton } from '../../orders/StepButton';
import { ServiceActions } from '../ServiceActions';
import { FLAG_LOOKS, STATUS_LOOKS } from '../tile/looks';
import { BillLines } from './BillLines';
import { BillSummary, type OpenBill } from './BillSummary';
import { ClearButton, PaidBills } from './AfterPaying';
import { ManageRows } from './ManageRows';
import { SeatingRows } from './SeatingRows';

interface Props {
  tile: TileState;
  /** The side pane has room for the lines. A sheet keeps its actions within reach instead. */
  withLines?: boolean;
  onStart: () => void;
  onOpen: OpenBill;
  onDone: () => void;
}

/** One table's bills and all that can be done to it. An action takes the whole party, unless one bill is picked. */
export const TableDetails = ({ tile, withLines, onStart, onOpen, onDone }: Props): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const { table, flag } = tile;
  const words = useTileWords(tile);
  const bills = useBills(table.id);
  const paid = usePaidBills(table.id);
  const [mayServe, mayManage] = [useCan(['orders.create']), useCan(['tables.manage'])];
  const [billId, setBillId] = useState<string>();
  const picked = bills.length > 1 ? bills.find(({ id }) => id === billId) : undefined;
  const shown = picked ? [picked] : bills;
  const [bill] = shown;
  const facts = bill ? [words.elapsed, words.guests, words.waiter, words.progress] : [words.seats, table.area];
  return (
    <>
      <Column style={styles.summary}>
        <Column gap="sm">
          <Row wrap>
            <Pill {...STATUS_LOOKS[table.status]} label={words.status} />
            {flag && <Pill solid {...FLAG_LOOKS[flag]} label={words.flag} />}
            {words.alsoReady ? <Pill solid {...FLAG_LOOKS.at_pass} label={words.alsoReady} /> : null}
          </Row>
          <Text size="sm" tone="quiet">
            {facts.filter(Boolean).join(' · ')}
          </Text>
          {words.meal ? <Text bold>{words.meal}</Text> : null}
        </Column>
        {mayServe && <FireButton tall bills={shown} onFired={onDone} />}
        {flag === 'needs_clearing' && <ClearButton tableId={table.id} onDone={onDone} />}
        <PaidBills bills={paid} onDone={onDone} />
        {words.visitor ? <Notice icon="visibility" message={t('tables.visitor', { name: words.visitor })} /> : null}
        {tile.secondBills > 0 && (
          <Choices<string | undefined>
            label={t('tables.details.bills')}
            choices={[
              { value: undefined, label: t('tables.details.allBills', { bills: bills.length }) },
              ...bills.map(({ id, label }) => ({ value: id, label })),
            ]}
            value={picked?.id}
            onChange={setBillId}
          />
        )}
        {bill && withLines && shown.length === 1 && <BillLines order={bill} />}
        {bill && <BillSummary bills={shown} isPicked={Boolean(picked)} onOpen={onOpen} onDone={onDone} />}
      </Column>
      {bill && <ServiceActions orderId={bill.id} isPicked={Boolean(picked)} printsAll={!picked} onDone={onDone} />}
      {mayServe && table.status === 'free' && <SeatingRows table={table} onStart={onStart} onDone={onDone} />}
      {mayManage && !standsForTab(table) && <ManageRows table={table} inUse={table.status !== 'free'} onDone={onDone} />}
    </>
  );
};

const useStyles = themedStyles(palette => ({
  summary: { paddingHorizontal: space.md, paddingBottom: space.md, borderBottomWidth: 1, borderColor: palette.border },
}));
