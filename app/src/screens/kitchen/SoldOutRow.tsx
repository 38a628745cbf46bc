import { memo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '../../components/Button';
import { ListRow } from '../../components/ListRow';
import { Pill } from '../../components/Pill';
import { useSoldOut } from '../../hooks/kitchen/useSoldOut';
import { space } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';
import { PortionsSheet } from './PortionsSheet';

/** A dish, which one tap takes off the menu or puts back, and a button to count its portions. */
export const SoldOutRow = memo(({ itemId }: { itemId: string }): ReactElement | null => {
  const { t } = useTranslation();
  const styles = useStyles();
  const { item, toggle } = useSoldOut(itemId);
  const [counting, setCounting] = useState(false);
  if (!item) return null;
  const { name, available, portionsLeft } = item;
  const onSale = portionsLeft ? (
    <Pill tone="amber" label={t('kitchen.portionsLeft', { count: portionsLeft })} />
  ) : (
    <Pill label={t('kitchen.available')} />
  );
  return (
    <View style={styles.row}>
      <View style={styles.dish}>
        <ListRow label={name} onPress={toggle}>
          {available ? onSale : <Pill solid tone="red" icon="block" label={t('kitchen.soldOut')} />}
        </ListRow>
      </View>
      <Button
        variant="soft"
        label={t('kitchen.count')}
        aria-label={t('kitchen.actionOn', { action: t('kitchen.count'), label: name })}
        onPress={() => setCounting(true)}
      />
      {counting && <PortionsSheet item={item} onClose={() => setCounting(false)} />}
    </View>
  );
});

const useStyles = themedStyles(palette => ({
  row: { flexDirection: 'row', alignItems: 'center', paddingRight: space.md, boxShadow: `0 1px 0 ${palette.border}` },
  dish: { flex: 1, minWidth: 0 },
}));
