import { matcherFor } from '@pos/domain/input/search';
import { allDayCounts } from '@pos/domain/kitchen/allDay';
import { byName } from '@pos/domain/sorting';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { SearchField } from '../../components/SearchField';
import { Sheet } from '../../components/sheet/Sheet';
import { Column } from '../../components/Stack';
import { Text } from '../../components/Text';
import type { StationBoard } from '../../hooks/kitchen/useBoards';
import { useReadView } from '../../hooks/useView';
import { space } from '../../theme/tokens';
import { SoldOutChoices } from '../menu/SoldOutChoices';
import { SoldOutRow } from './SoldOutRow';

const MOST_LISTED = 60;

export const SoldOutSheet = ({ board: { cooking, viewpoint }, onClose }: { board: StationBoard; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const readView = useReadView();
  const [query, setQuery] = useState('');
  // What is sold out or counted comes first, then what this screen is cooking. The order is fixed on opening, so a tap moves no row.
  const [items] = useState(() => {
    const wanted = new Map(
      allDayCounts(
        cooking.map(({ ticket }) => ticket),
        viewpoint
      ).map(dish => [dish.menuItemId, dish.qty])
    );
    return Object.values(readView().menuItems).sort(
      (a, b) =>
        Number(a.available) - Number(b.available) ||
        Number(!a.portionsLeft) - Number(!b.portionsLeft) ||
        (wanted.get(b.id) ?? 0) - (wanted.get(a.id) ?? 0) ||
        byName(a, b)
    );
  });
  const matches = matcherFor(query);
  const found = items.filter(item => matches(item.name));
  const remark =
    found.length === 0
      ? t('kitchen.noDishes')
      : found.length > MOST_LISTED && t('kitchen.moreDishes', { count: found.length - MOST_LISTED });

  return (
    <Sheet flush title={t('kitchen.soldOut')} onClose={onClose}>
      <Column gap="sm" style={styles.padded}>
        <Text tone="quiet">{t('kitchen.soldOutHint')}</Text>
        <SearchField label={t('kitchen.searchDishes')} onSearch={setQuery} />
      </Column>
      {found.slice(0, MOST_LISTED).map(({ id }) => (
        <SoldOutRow key={id} itemId={id} />
      ))}
      <SoldOutChoices query={query} />
      {remark ? (
        <Text center tone="quiet" style={styles.padded}>
          {remark}
        </Text>
      ) : null}
    </Sheet>
  );
};

const styles = StyleSheet.create({ padded: { paddingHorizontal: space.md, paddingVertical: space.sm } });
