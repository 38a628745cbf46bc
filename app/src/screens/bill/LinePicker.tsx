import type { ChosenLines } from '@pos/domain/money/till';
import type { Order } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Icon } from '../../components/Icon';
import { Column, Row } from '../../components/Stack';
import { Stepper } from '../../components/Stepper';
import { Text } from '../../components/Text';
import { Touch } from '../../components/Touch';
import { space } from '../../theme/tokens';

interface Props {
  order: Order;
  /** How many of each line can still be chosen. */
  left: ChosenLines;
  chosen: ChosenLines;
  /** Stands beside a line of which none is left. */
  doneLabel: string;
  onChange: (chosen: ChosenLines) => void;
}

/** Choosing some of a bill's dishes, to pay for or to refund. */
export const LinePicker = ({ order, left, chosen, doneLabel, onChange }: Props): ReactElement => {
  const { t } = useTranslation();
  return (
    <Column gap="xs">
      {left.map(({ id, qty: max }) => {
        const line = order.lines.find(candidate => candidate.id === id);
        if (!line) return null;
        const qty = Math.min(max, chosen.find(choice => choice.id === id)?.qty ?? 0);
        const set = (next: number): void =>
          onChange([...chosen.filter(choice => choice.id !== id), ...(next > 0 ? [{ id, qty: next }] : [])]);
        const name = t('editor.line', { qty: max || line.qty, name: line.nameSnapshot });
        return (
          <Row key={id}>
            <Touch
              role="checkbox"
              aria-checked={qty > 0}
              aria-label={name}
              disabled={max === 0}
              onPress={() => set(qty > 0 ? 0 : 1)}
              style={styles.line}
            >
              <Icon name={qty > 0 ? 'check-box' : 'check-box-outline-blank'} size={24} tone={qty > 0 ? 'blue' : 'neutral'} />
              <Column grow gap="none">
                <Text>{name}</Text>
                {line.options.length > 0 && (
                  <Text size="sm" tone="quiet">
                    {line.options.map(option => option.name).join(', ')}
                  </Text>
                )}
              </Column>
            </Touch>
            {max === 0 && <Text tone="quiet">{doneLabel}</Text>}
            {max > 1 && <Stepper name={line.nameSnapshot} value={qty} min={0} max={max} onChange={set} />}
          </Row>
        );
      })}
    </Column>
  );
};

const styles = StyleSheet.create({ line: { flex: 1, flexDirection: 'row', alignItems: 'center', gap: space.sm } });
