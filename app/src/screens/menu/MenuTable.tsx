import type { MenuItem } from '@pos/domain/records/menu';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View, type TextInputProps } from 'react-native';
import { Button } from '../../components/Button';
import { IconButton } from '../../components/IconButton';
import { Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { Input } from '../../components/TextField';
import { Touch } from '../../components/Touch';
import type { Cell, CellEdits } from '../../hooks/menu/useCellEdits';
import { useItemFacts } from '../../hooks/menu/useItemFacts';
import type { Topic } from '../../hooks/menu/useManyItemsForm';
import { useMargin } from '../../hooks/menu/useMargins';
import type { Selection } from '../../hooks/menu/useMenuRows';
import { useFormat } from '../../hooks/useFormat';
import { radius, size, space } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';
import { TOPIC_LABELS } from './ManyItemsSheet';
import { extrasOf, SelectBox } from './MenuRows';

/** The columns whose value is chosen in a sheet. */
const CHOSEN: Topic[] = ['category', 'route', 'course', 'tax'];

export const TableHeader = ({ hasCosts }: { hasCosts: boolean }): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const columns = [
    { label: t('menu.name'), style: styles.name },
    { label: t('menu.price'), style: styles.price },
    ...(hasCosts ? [{ label: t('menu.costAndMargin'), style: styles.cost }] : []),
    ...CHOSEN.map(topic => ({ label: t(TOPIC_LABELS[topic]), style: styles.chosen })),
    { label: t('menu.available'), style: styles.available },
  ];
  return (
    <Row aria-hidden gap="xs" style={styles.header}>
      {columns.map(({ label, style }) => (
        <Text key={label} size="sm" bold tone="quiet" numberOfLines={2} style={[styles.padded, style]}>
          {label}
        </Text>
      ))}
    </Row>
  );
};

const TypedCell = ({ cell, style, ...input }: { cell: Cell } & TextInputProps): ReactElement => {
  const styles = useStyles();
  return (
    <Input
      {...input}
      ref={cell.ref}
      value={cell.text}
      readOnly={cell.saving}
      invalid={Boolean(cell.error)}
      onChangeText={cell.type}
      onBlur={cell.leave}
      onSubmitEditing={cell.enter}
      onKeyPress={({ nativeEvent }) => nativeEvent.key === 'Escape' && cell.revert()}
      style={[styles.input, !cell.error && styles.plainInput, cell.saving && styles.saving, style]}
    />
  );
};

const CellProblem = ({ cell }: { cell: Cell }): ReactElement | null => {
  const { t } = useTranslation();
  const styles = useStyles();
  if (!cell.error) return null;
  return (
    <Row style={styles.beneath}>
      <Text size="sm" tone="red" role="alert">
        {cell.error}
      </Text>
      {!cell.isInvalid && <Button variant="text" label={t('menu.saveMine')} onPress={cell.save} />}
      <Button variant="text" label={t('common.discard')} onPress={cell.revert} />
    </Row>
  );
};

interface Props {
  item: MenuItem;
  /** Undefined for an item with no recipe. */
  costMinor: number | undefined;
  hasCosts: boolean;
  selection: Selection;
  edits: CellEdits;
  onChoose: (topic: Topic) => void;
}

export const TableRow = ({ item, costMinor, hasCosts, selection, edits, onChoose }: Props): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const { money } = useFormat();
  const navigation = useNavigation();
  const factOf = useItemFacts();
  const pct = useMargin(item, costMinor)?.marginPct ?? null;
  const [name, price] = [edits.cellOf(item, 'name'), edits.cellOf(item, 'priceMinor')];
  const labelOf = (field: string): string => t('menu.fieldOf', { field, name: item.name });
  const extras = extrasOf(item, t).join(' · ');
  return (
    <View style={[styles.row, selection.has(item) && styles.selected]}>
      <Row gap="xs">
        <SelectBox name={item.name} items={[item]} selection={selection} />
        <View style={styles.name}>
          <TypedCell cell={name} aria-label={labelOf(t('menu.name'))} />
        </View>
        <TypedCell
          cell={price}
          aria-label={labelOf(t('menu.price'))}
          placeholder={item.openPrice ? t('menu.open') : undefined}
          inputMode="decimal"
          selectTextOnFocus
          style={styles.price}
        />
        {hasCosts && (
          <Text size="sm" tone={pct !== null && pct < 0 ? 'red' : 'quiet'} style={[styles.padded, styles.cost]}>
            {costMinor === undefined
              ? ''
              : [money(Math.round(costMinor)), ...(pct === null ? [] : [t('menu.percent', { pct })])].join(' · ')}
          </Text>
        )}
        {CHOSEN.map(topic => {
          const { text, inherited } = factOf(item, topic);
          return (
            <Touch
              key={topic}
              aria-label={`${labelOf(t(TOPIC_LABELS[topic]))}: ${text}`}
              onPress={() => onChoose(topic)}
              style={[styles.padded, styles.chosen, styles.button]}
            >
              <Text size="sm" tone={inherited ? 'quiet' : 'blue'} numberOfLines={2}>
                {text}
              </Text>
            </Touch>
          );
        })}
        <Touch
          once
          role="switch"
          aria-checked={item.available}
          aria-label={labelOf(t('menu.available'))}
          onPress={() => edits.toggleAvailable(item)}
          style={[styles.padded, styles.available, styles.button]}
        >
          <Text size="sm" bold={!item.available} tone={item.available ? 'green' : 'red'}>
            {t(item.available ? 'menu.onSale' : 'menu.soldOut')}
          </Text>
        </Touch>
        <IconButton
          icon="chevron-right"
          label={t('menu.openItem', { name: item.name })}
          onPress={() => navigation.navigate('MenuItem', { itemId: item.id })}
        />
      </Row>
      {extras ? (
        <Text size="xs" tone="quiet" numberOfLines={1} style={styles.beneath}>
          {extras}
        </Text>
      ) : null}
      <CellProblem cell={name} />
      <CellProblem cell={price} />
    </View>
  );
};

const useStyles = themedStyles(palette => ({
  header: { paddingHorizontal: space.md + size.touch + space.xs, paddingVertical: space.sm, boxShadow: `0 1px 0 ${palette.border}` },
  row: { marginHorizontal: space.md, marginBottom: 1, paddingVertical: space.xs, backgroundColor: palette.card },
  selected: { backgroundColor: palette.blue.soft },
  padded: { paddingHorizontal: space.sm },
  name: { flex: 2.4, minWidth: 0 },
  price: { width: 88, textAlign: 'right' },
  cost: { width: 124, textAlign: 'right' },
  chosen: { flex: 1, minWidth: 0 },
  available: { width: 92 },
  button: { justifyContent: 'center', borderRadius: radius.md },
  input: { minHeight: size.touch, paddingHorizontal: space.sm },
  plainInput: { borderColor: palette.border },
  saving: { opacity: 0.5 },
  beneath: { paddingLeft: size.touch + space.xs + space.sm },
}));
