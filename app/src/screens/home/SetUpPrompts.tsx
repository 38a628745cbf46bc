import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card } from '../../components/Card';
import { ListRow } from '../../components/ListRow';
import { useCan, useView } from '../../hooks/useView';
import { TableForm } from '../tables/TableForm';

export const SetUpPrompts = (): ReactElement | null => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const hasMenu = useView(view => Object.keys(view.menuItems).length > 0);
  const hasTables = useView(view => Object.keys(view.tables).length > 0);
  const seatsGuests = useView(({ restaurant }) => restaurant.outletType === 'cafe' || restaurant.outletType === 'dine_in');
  const promptsMenu = useCan(['menu.manage']) && !hasMenu;
  // A truck or a cloud kitchen is asked about tables only while it is being set up.
  const promptsTables = useCan(['tables.manage']) && !hasTables && (seatsGuests || !hasMenu);
  const [addingTables, setAddingTables] = useState(false);
  const close = (): void => setAddingTables(false);
  const showTables = (): void => {
    close();
    navigation.navigate('Tabs', { screen: 'Tables' });
  };
  if (!promptsMenu && !promptsTables) return null;
  return (
    <Card flush title={t('home.getStarted')}>
      {promptsMenu && (
        <ListRow
          chevron
          icon="restaurant-menu"
          tone="orange"
          label={t('home.addFirstItem')}
          hint={t('home.addFirstItemHint')}
          onPress={() => navigation.navigate('MenuItem')}
        />
      )}
      {promptsTables && (
        <ListRow
          chevron
          icon="table-restaurant"
          label={t('home.addTables')}
          hint={t('home.addTablesHint')}
          onPress={() => setAddingTables(true)}
        />
      )}
      {addingTables && <TableForm onSaved={showTables} onClose={close} />}
    </Card>
  );
};
