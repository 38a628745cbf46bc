import type { StockItem } from '@pos/domain/records/stock';
import { unitsFor, unitTypedIn } from '@pos/domain/stock/typedStock';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View, type TextInput } from 'react-native';
import { Button } from '../../components/Button';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { Input } from '../../components/TextField';
import { useStockFormat } from '../../hooks/stock/useStockFormat';
import type { SheetLine } from '../../hooks/stock/useStockSheet';
import { space } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';

interface Props {
  item: StockItem;
  line: SheetLine | undefined;
  error: string | undefined;
  /** Given when the row asks for a cost: what is taken if none is typed. */
  usualCost: string | undefined;
  autoFocus: boolean;
  editable: boolean;
  /** Each row's quantity field, by its item's id. */
  inputs: Map<string, TextInput | null>;
  onType(itemId: string, typed: Partial<SheetLine>): void;
  onNext(itemId: string): void;
}

export const SheetRow = memo(function SheetRow({
  item,
  line,
  error,
  usualCost,
  autoFocus,
  editable,
  inputs,
  onType,
  onNext,
}: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const format = useStockFormat();
  const units = unitsFor(item.unit, item.packQty);
  const unit = unitTypedIn(line ?? { text: '', unit: null }, item.unit, item.packQty);
  const unitName = format.unit(unit, item);
  const field = {
    editable,
    inputMode: 'decimal',
    enterKeyHint: 'next',
    blurOnSubmit: false,
    onSubmitEditing: () => onNext(item.id),
  } as const;
  return (
    <Column gap="xs" style={styles.row}>
      <Row wrap>
        <Column gap="none" style={styles.name}>
          <Text bold>{item.name}</Text>
          <Text size="sm" tone="quiet">
            {t('stock.sheet.onHand', { qty: format.qty(item.qty, item.unit) })}
          </Text>
        </Column>
        <Row style={styles.fields}>
          <Input
            {...field}
            ref={input => void inputs.set(item.id, input)}
            aria-label={item.name}
            autoFocus={autoFocus}
            invalid={Boolean(error)}
            value={line?.text ?? ''}
            onChangeText={text => onType(item.id, { text, unit })}
            style={styles.input}
          />
          <View style={styles.unit}>
            {units.length > 1 ? (
              <Button
                variant="soft"
                label={unitName}
                aria-label={`${unitName}, ${t('stock.form.unitOf', { field: item.name })}`}
                disabled={!editable}
                onPress={() => onType(item.id, { unit: units[(units.indexOf(unit) + 1) % units.length] })}
                style={styles.unitButton}
              />
            ) : (
              <Text center tone="quiet">
                {unitName}
              </Text>
            )}
          </View>
        </Row>
      </Row>
      {usualCost !== undefined && (
        <Row style={styles.fields}>
          <Text size="sm" tone="quiet">
            {t('stock.purchase.totalCost')}
          </Text>
          <Input
            {...field}
            aria-label={`${t('stock.purchase.totalCost')}: ${item.name}`}
            placeholder={usualCost}
            value={line?.cost ?? ''}
            onChangeText={cost => onType(item.id, { cost })}
            style={styles.cost}
          />
        </Row>
      )}
      {error ? (
        <Text size="sm" role="alert" tone="red">
          {error}
        </Text>
      ) : null}
    </Column>
  );
});

const [INPUT_WIDTH, UNIT_WIDTH] = [84, 52];

const useStyles = themedStyles(palette => ({
  row: {
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    backgroundColor: palette.card,
    borderBottomWidth: 1,
    borderColor: palette.border,
  },
  name: { flexGrow: 1, flexShrink: 1, flexBasis: 110 },
  fields: { marginLeft: 'auto' },
  input: { width: INPUT_WIDTH, textAlign: 'right' },
  unit: { minWidth: UNIT_WIDTH, maxWidth: 144 },
  unitButton: { paddingHorizontal: space.sm },
  cost: { width: INPUT_WIDTH + space.sm + UNIT_WIDTH, textAlign: 'right' },
}));
