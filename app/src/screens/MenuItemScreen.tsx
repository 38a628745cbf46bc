import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState } from '../components/EmptyState';
import { useView } from '../hooks/useView';
import { Screen } from './frame/Screen';
import { ItemEditor } from './menu/ItemEditor';
import type { ScreenProps } from './routes';

export const MenuItemScreen = ({ route: { params: { itemId, categoryId } = {} } }: ScreenProps<'MenuItem'>): ReactElement => {
  const { t } = useTranslation();
  const item = useView(view => (itemId ? view.menuItems[itemId] : undefined));
  if (itemId && !item)
    return (
      <Screen>
        <EmptyState icon="no-food" title={t('menu.gone')} />
      </Screen>
    );
  return (
    <Screen title={item?.name ?? t('menu.newItem')}>
      <ItemEditor key={itemId} item={item} categoryId={categoryId} />
    </Screen>
  );
};
