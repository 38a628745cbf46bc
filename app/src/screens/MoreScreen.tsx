import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card } from '../components/Card';
import { ListRow } from '../components/ListRow';
import { Page } from '../components/Page';
import { useColleagueName } from '../hooks/useColleagueName';
import { useUserId } from '../hooks/useEngine';
import { useView } from '../hooks/useView';
import { Screen } from './frame/Screen';
import { SignOutRow } from './frame/SignOutRow';
import { AlertCount } from './home/AlertCount';
import { useSections } from './home/sections';

export const MoreScreen = (): ReactElement => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const restaurantName = useView(view => view.restaurant.name);
  const userName = useColleagueName()(useUserId());
  return (
    <Screen subtitle={`${userName} · ${restaurantName}`}>
      <Page>
        <Card flush>
          {useSections('More').map(({ name, icon, tone }) => (
            <ListRow key={name} chevron icon={icon} tone={tone} label={t(`screens.${name}`)} onPress={() => navigation.navigate(name)}>
              {name === 'Alerts' && <AlertCount />}
            </ListRow>
          ))}
          <SignOutRow />
        </Card>
      </Page>
    </Screen>
  );
};
