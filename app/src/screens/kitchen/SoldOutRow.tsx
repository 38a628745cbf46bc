import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ListRow } from '../../components/ListRow';
import { Pill } from '../../components/Pill';
import { useSoldOut } from '../../hooks/kitchen/useSoldOut';

/** A dish, which one tap takes off the menu or puts back. */
export const SoldOutRow = memo(({ itemId }: { itemId: string }): ReactElement | null => {
  const { t } = useTranslation();
  const { item, toggle } = useSoldOut(itemId);
  if (!item) return null;
  return (
    <ListRow label={item.name} onPress={toggle}>
      {item.available ? <Pill label={t('kitchen.available')} /> : <Pill solid tone="red" icon="block" label={t('kitchen.soldOut')} />}
    </ListRow>
  );
});
