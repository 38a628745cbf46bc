import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { EmptyState } from '../components/EmptyState';
import { Header } from '../components/Header';
import { Notice } from '../components/Notice';
import { Page } from '../components/Page';
import { Pill } from '../components/Pill';
import { Spinner } from '../components/Spinner';
import { Column, Row } from '../components/Stack';
import { useKitchenTrouble } from '../hooks/lock/useKitchenTrouble';
import { useLockScreen, type Opener } from '../hooks/lock/useLockScreen';
import { breakpoint, space } from '../theme/tokens';
import { useLayout } from '../theme/useLayout';
import { NameTiles } from './lock/NameTiles';
import { PinCard } from './lock/PinCard';
import { ReadyNotices } from './lock/ReadyNotices';

/** A shared device that nobody has open: the staff's names, a PIN pad, and whose food is up. */
export const LockScreen = (): ReactElement => {
  const { t } = useTranslation();
  const { isTablet } = useLayout();
  const { left, right, bottom } = useSafeAreaInsets();
  const { device, screen, isOffline, staff, waitingCount } = useLockScreen();
  const trouble = useKitchenTrouble(device);
  const [chosenId, setChosenId] = useState<string>();
  const chosen = isOffline ? undefined : staff.find(({ userId }) => userId === chosenId);
  const choose = ({ userId }: Opener): void => (isOffline ? device.openUnverified(userId) : setChosenId(userId));

  const names = (
    <Column grow={isTablet}>
      <NameTiles staff={staff} chosen={chosen} isOpenTo={userId => !isOffline || device.wasHereToday(userId)} onChoose={choose} />
      {isOffline && !isTablet && <Notice tone="amber" icon="cloud-off" message={t('devices.offlineHint')} />}
      {staff.length === 0 && <EmptyState icon="dialpad" title={t('devices.nobody')} hint={t('devices.nobodyHint')} />}
    </Column>
  );
  const pad = <PinCard key={chosen?.userId} person={chosen} isOffline={isOffline} onPin={device.unlock} />;
  const waiting = isOffline ? <EmptyState icon="cloud-off" title={t('common.noNetwork')} hint={t('common.noNetworkHint')} /> : <Spinner />;
  return (
    <Column grow gap="none">
      <Header
        title={screen?.restaurantName ?? t('common.appName')}
        subtitle={screen?.device.name}
        onBack={chosen && !isTablet ? () => setChosenId(undefined) : undefined}
      >
        {isOffline && (
          <Row style={styles.status}>
            <Pill
              solid
              tone="amber"
              label={waitingCount > 0 ? t('sync.banner.offlineWaiting', { count: waitingCount }) : t('sync.banner.offline')}
            />
          </Row>
        )}
      </Header>
      <Column grow gap="none" role="main" style={{ paddingLeft: left, paddingRight: right, paddingBottom: bottom }}>
        <Page maxWidth={breakpoint.wide}>
          {!screen && waiting}
          {screen && !isTablet && (chosen ? pad : names)}
          {screen && isTablet && (
            <Row gap="lg" style={styles.panes}>
              {names}
              {pad}
            </Row>
          )}
        </Page>
        <ReadyNotices trouble={trouble} notices={isOffline ? [] : (screen?.ready ?? [])} />
      </Column>
    </Column>
  );
};

const styles = StyleSheet.create({ panes: { alignItems: 'flex-start' }, status: { flexShrink: 1, marginRight: space.sm } });
