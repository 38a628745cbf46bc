import { dishesIn, unvoidedLines } from '@pos/domain/orders/lines';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../../components/Button';
import { Choices } from '../../../components/Choices';
import { Labelled } from '../../../components/Labelled';
import { LineName } from '../../../components/LineName';
import { Notice } from '../../../components/Notice';
import { Sheet } from '../../../components/sheet/Sheet';
import { Column, Row } from '../../../components/Stack';
import { Stepper } from '../../../components/Stepper';
import { useSplit } from '../../../hooks/tables/useService';
import { useFormat } from '../../../hooks/useFormat';
import { useView } from '../../../hooks/useView';
import { FreeTables } from './FreeTables';
import type { ServiceSheetProps } from './PartyChoice';

export const SplitSheet = ({ order, onDone, onClose }: ServiceSheetProps): ReactElement => {
  const { t } = useTranslation();
  const format = useFormat();
  const [counts, setCounts] = useState<ReadonlyMap<string, number>>(new Map());
  const [toTable, setToTable] = useState(false);
  const [pickedId, pick] = useState('');
  const tableId = useView(view => (toTable && view.tables[pickedId]?.status === 'free' ? pickedId : null));

  // A colleague may lower a quantity while the sheet is open.
  const lines = unvoidedLines(order).map(line => ({ line, qty: Math.min(counts.get(line.id) ?? 0, line.qty) }));
  const leaving = lines.flatMap(({ line, qty }) => (qty > 0 ? { ...line, qty } : []));
  const takesAll = lines.every(({ line, qty }) => qty === line.qty);

  const split = useSplit(order, leaving, tableId, onDone);
  const chosen = { count: dishesIn(leaving), amount: format.money(split.totalMinor ?? order.totalMinor) };
  const footer = (
    <Button
      label={chosen.count > 0 ? t('tables.service.splitConfirm', chosen) : t('tables.service.split')}
      disabled={chosen.count === 0 || takesAll || (toTable && !tableId)}
      busy={split.busy}
      onPress={split.run}
      style={styles.confirm}
    />
  );
  const places = [
    { value: false, label: t('tables.service.secondBill') },
    { value: true, label: t('tables.service.freeTable') },
  ];

  return (
    <Sheet title={t('tables.service.splitTitle', { label: format.orderName(order) })} footer={footer} onClose={onClose}>
      <Notice tone={takesAll ? 'amber' : 'blue'} message={t(takesAll ? 'refusals.nothing_left' : 'tables.service.splitHint')} />
      <Column gap="sm">
        {lines.map(({ line, qty }) => (
          <Row key={line.id}>
            <LineName small line={line} price={format.money(line.unitPriceMinor)} />
            <Stepper
              name={line.nameSnapshot}
              value={qty}
              min={0}
              max={line.qty}
              onChange={count => setCounts(new Map(counts).set(line.id, count))}
            />
          </Row>
        ))}
      </Column>
      {order.type === 'dine_in' && (
        <Labelled label={t('tables.service.splitTo')}>
          <Choices label={t('tables.service.splitTo')} choices={places} value={toTable} onChange={setToTable} />
        </Labelled>
      )}
      {toTable && <FreeTables chosenId={tableId} onPick={table => pick(table.id)} />}
    </Sheet>
  );
};

const styles = StyleSheet.create({ confirm: { flexGrow: 1 } });
