import { stationsInOrder } from '@pos/domain/kitchen/stations';
import { routingOf } from '@pos/domain/orders/pricing';
import type { Station } from '@pos/domain/records/menu';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../components/Button';
import { Card } from '../components/Card';
import { EmptyState } from '../components/EmptyState';
import { ListRow } from '../components/ListRow';
import { Notice } from '../components/Notice';
import { Page } from '../components/Page';
import { Column } from '../components/Stack';
import { useView } from '../hooks/useView';
import { space } from '../theme/tokens';
import { Screen } from './frame/Screen';
import { ScreensCard } from './kitchen/ScreensCard';
import { StationSheet } from './kitchen/StationSheet';
import { TimingsCard } from './kitchen/TimingsCard';
import { UnroutedCard } from './kitchen/UnroutedCard';
import { PrintersLink } from './printing/PrintersLink';

export const KitchenSetupScreen = (): ReactElement => {
  const { t } = useTranslation();
  const stations = useView(view => stationsInOrder(view.stations));
  const routedTo = useView(({ menuItems, categories }) =>
    Object.values(menuItems).map(item => routingOf(item, categories[item.categoryId]).stationId)
  );
  const [editing, setEditing] = useState<{ station?: Station }>();
  const add = { label: t('kitchen.setup.addStation'), onPress: () => setEditing({}) };
  const hintFor = ({ id, warnAfterMinutes: slow, lateAfterMinutes: late }: Station): string => {
    const dishes = t('kitchen.setup.dishes', { count: routedTo.filter(other => other === id).length });
    return slow ? `${dishes} · ${t('kitchen.setup.ownTimes', { slow, late })}` : dishes;
  };
  return (
    <Screen>
      <Page>
        <Card flush title={t('kitchen.setup.stations')}>
          {stations.map(station => (
            <ListRow
              key={station.id}
              chevron
              icon="outdoor-grill"
              label={station.name}
              hint={hintFor(station)}
              onPress={() => setEditing({ station })}
            />
          ))}
          {stations.length === 0 ? (
            <EmptyState icon="outdoor-grill" title={t('kitchen.setup.noStations')} hint={t('kitchen.setup.noStationsHint')} action={add} />
          ) : (
            <Column style={styles.foot}>
              <Notice message={t('kitchen.setup.stationsHint')} />
              <Button {...add} variant="soft" icon="add" />
            </Column>
          )}
        </Card>
        <UnroutedCard stations={stations} />
        <ScreensCard />
        <PrintersLink />
        <TimingsCard hasStations={stations.length > 0} />
      </Page>
      {editing && <StationSheet station={editing.station} onClose={() => setEditing(undefined)} />}
    </Screen>
  );
};

const styles = StyleSheet.create({ foot: { padding: space.md } });
