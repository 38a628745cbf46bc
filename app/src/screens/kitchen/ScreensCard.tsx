import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { ListRow } from '../../components/ListRow';
import { Notice } from '../../components/Notice';
import { Column } from '../../components/Stack';
import { useScreensInUse } from '../../hooks/kitchen/useKitchenRouting';
import { useStationName } from '../../hooks/kitchen/useStationName';
import { space } from '../../theme/tokens';

/** Where a screen is expected to show tickets. */
export const ScreensCard = (): ReactElement | null => {
  const { t } = useTranslation();
  const nameOf = useStationName();
  const { stationIds, forget } = useScreensInUse();
  if (stationIds.length === 0) return null;
  const action = t('kitchen.setup.forget');
  return (
    <Card flush title={t('kitchen.setup.screens')}>
      {stationIds.map(id => (
        <ListRow key={id} icon="tv" label={nameOf(id)}>
          <Button
            variant="text"
            label={action}
            aria-label={t('kitchen.actionOn', { action, label: nameOf(id) })}
            onPress={() => void forget.run(id)}
          />
        </ListRow>
      ))}
      <Column style={styles.foot}>
        <Notice message={t('kitchen.setup.screensHint')} />
      </Column>
    </Card>
  );
};

const styles = StyleSheet.create({ foot: { padding: space.md } });
