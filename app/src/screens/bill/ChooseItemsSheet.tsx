import { chosenLinesMinor, unpaidLines, type ChosenLines } from '@pos/domain/money/till';
import type { Order } from '@pos/domain/records/order';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button';
import { Sheet } from '../../components/sheet/Sheet';
import { useFormat } from '../../hooks/useFormat';
import { LinePicker } from './LinePicker';

interface Props {
  order: Order;
  initial: ChosenLines;
  onChoose: (lines: ChosenLines) => void;
  onClose: () => void;
}

export const ChooseItemsSheet = ({ order, initial, onChoose, onClose }: Props): ReactElement => {
  const { t } = useTranslation();
  const { money } = useFormat();
  const [chosen, setChosen] = useState(initial);
  const minor = chosenLinesMinor(order, chosen);
  const choose = (): void => {
    onChoose(minor > 0 ? chosen : []);
    onClose();
  };
  const label = minor > 0 ? t('payments.payForThese', { amount: money(minor) }) : t('payments.payForAll');
  return (
    <Sheet title={t('payments.chooseItems')} onClose={onClose} footer={<Button label={label} onPress={choose} style={styles.choose} />}>
      <LinePicker order={order} left={unpaidLines(order)} chosen={chosen} doneLabel={t('bill.paid')} onChange={setChosen} />
    </Sheet>
  );
};

const styles = StyleSheet.create({ choose: { flexGrow: 1 } });
