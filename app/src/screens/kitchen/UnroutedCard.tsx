import type { MenuItem, Station } from '@pos/domain/records/menu';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Card } from '../../components/Card';
import { ListRow } from '../../components/ListRow';
import { Notice } from '../../components/Notice';
import { Sheet } from '../../components/sheet/Sheet';
import { Column } from '../../components/Stack';
import { useRouteDish, useUnroutedDishes } from '../../hooks/kitchen/useKitchenRouting';
import { space } from '../../theme/tokens';

const MOST_LISTED = 30;

/** The dishes that have no station. A tap gives one a station. */
export const UnroutedCard = ({ stations }: { stations: readonly Station[] }): ReactElement | null => {
  const { t } = useTranslation();
  const dishes = useUnroutedDishes();
  const [chosen, setChosen] = useState<MenuItem>();
  const close = (): void => setChosen(undefined);
  const route = useRouteDish(close);
  if (dishes.length === 0) return null;
  return (
    <Card flush title={t('kitchen.setup.unrouted')}>
      <Column style={styles.padded}>
        <Notice tone="amber" message={t('kitchen.setup.unroutedHint')} />
      </Column>
      {dishes.slice(0, MOST_LISTED).map(dish => (
        <ListRow key={dish.id} chevron label={dish.name} onPress={() => setChosen(dish)} />
      ))}
      {dishes.length > MOST_LISTED && <ListRow label={t('kitchen.setup.moreUnrouted', { count: dishes.length - MOST_LISTED })} />}
      {chosen && (
        <Sheet flush title={chosen.name} onClose={close}>
          {stations.map(({ id, name }) => (
            <ListRow key={id} icon="outdoor-grill" label={name} onPress={() => void route.run(chosen.id, id)} />
          ))}
        </Sheet>
      )}
    </Card>
  );
};

const styles = StyleSheet.create({ padded: { paddingHorizontal: space.md, paddingVertical: space.sm } });
