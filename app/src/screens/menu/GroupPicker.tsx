import { matcherFor } from '@pos/domain/input/search';
import type { GroupInUse } from '@pos/domain/menu/optionGroups';
import { groupedBy } from '@pos/domain/sorting';
import type { TFunction } from 'i18next';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { EmptyState } from '../../components/EmptyState';
import { ListRow } from '../../components/ListRow';
import { SearchField } from '../../components/SearchField';
import { Sheet } from '../../components/sheet/Sheet';
import { Text } from '../../components/Text';
import { describeChoices, describeGroup, typedGroupOf } from '../../hooks/menu/itemFields';
import { useFormat } from '../../hooks/useFormat';
import { space } from '../../theme/tokens';

const MOST_SHOWN = 30;

/** "Ribeye steak", or "4 items". */
export const holdersOf = ({ items }: GroupInUse, t: TFunction): string =>
  items.length > 1 ? t('menu.itemCount', { count: items.length }) : (items[0]?.name ?? '');

interface Props {
  groups: readonly GroupInUse[];
  onPick: (group: GroupInUse) => void;
  onClose: () => void;
}

/** Chooses one of the menu's option groups. Groups that read the same are listed once. */
export const GroupPicker = ({ groups, onPick, onClose }: Props): ReactElement => {
  const { t } = useTranslation();
  const format = useFormat();
  const [query, setQuery] = useState('');
  const matches = matcherFor(query);
  const alike = groupedBy(groups, ({ group }) => describeGroup(typedGroupOf(group, format)));
  const found = [...alike].flatMap(([text, uses]) => uses.filter(({ items }) => matches(`${text} ${items[0]?.name}`)).slice(0, 1));
  return (
    <Sheet flush title={t('menu.useGroup')} onClose={onClose}>
      {alike.size > 8 && (
        <View style={styles.padded}>
          <SearchField label={t('menu.searchOptions')} onSearch={setQuery} />
        </View>
      )}
      {found.slice(0, MOST_SHOWN).map(use => (
        <ListRow
          key={use.key}
          label={`${use.group.name} · ${holdersOf(use, t)}`}
          hint={describeChoices(typedGroupOf(use.group, format).choices)}
          onPress={() => onPick(use)}
        />
      ))}
      {found.length > MOST_SHOWN && (
        <Text center tone="quiet" style={styles.padded}>
          {t('stock.recipe.more')}
        </Text>
      )}
      {found.length === 0 && <EmptyState icon="search-off" title={t('menu.noGroupMatch')} />}
    </Sheet>
  );
};

const styles = StyleSheet.create({ padded: { paddingHorizontal: space.md, paddingVertical: space.sm } });
