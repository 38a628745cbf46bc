import { useEffect, useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';
import { Button } from '../components/Button';
import { EmptyState } from '../components/EmptyState';
import { Spinner } from '../components/Spinner';
import { SignedInContext, type SignedIn } from '../hooks/useEngine';
import { useSession } from '../hooks/useSession';
import { useStores } from '../hooks/useStores';
import { onAnyInput } from '../services/device/input';
import type { SharedDevice } from '../services/session/sharedDevice';
import { Guarded } from './Guarded';
import { LazyLockScreen, LazyRestaurant } from './lazyRestaurant';
import { SCREENS, usePreload } from './screens';
import { WelcomeNavigator } from './WelcomeNavigator';

const RestaurantGate = ({ engine, userId }: SignedIn): ReactElement => {
  const { t } = useTranslation();
  const { platform, session } = useStores();
  const signedIn = useMemo(() => ({ engine, userId }), [engine, userId]);
  const stage = useStore(engine.store, ({ view, unreachable, isFillingIn }) =>
    view && !isFillingIn ? 'ready' : unreachable ? 'unreachable' : 'loading'
  );
  const outdated = useStore(engine.store, state => state.outdated);
  useEffect(
    () =>
      // An upgrade restarts the server, so the time to look for one is when the server answers again.
      engine.store.subscribe((state, earlier) => {
        const isBack = state.view?.link === 'live' && earlier.view?.link === 'offline';
        if (isBack || state.outdated !== earlier.outdated) platform.updates?.look();
      }),
    [platform, engine]
  );
  useEffect(() => platform.onWake(engine.nudge), [platform, engine]);
  // The code for the usual first screen is fetched while the snapshot is.
  useEffect(() => void Promise.allSettled([LazyRestaurant.preload(), SCREENS.Tables.preload()]), []);

  const retry = (): void => {
    if (outdated === 'app') void platform.updates?.reload();
    engine.nudge();
  };

  if (stage === 'loading') return <Spinner />;
  if (stage === 'unreachable') {
    return (
      <EmptyState
        icon="cloud-off"
        title={outdated ? t(`common.outdated.${outdated}`) : t('common.noNetwork')}
        hint={outdated ? t(`common.outdated.${outdated}Hint`) : t('common.noNetworkHint')}
        action={{ label: t('common.retry'), onPress: retry }}
      >
        <Button variant="text" label={t('common.signOut')} onPress={session.signOut} />
      </EmptyState>
    );
  }
  return (
    <SignedInContext value={signedIn}>
      <Guarded>
        <LazyRestaurant />
      </Guarded>
    </SignedInContext>
  );
};

const Locked = (): ReactElement => {
  const { platform } = useStores();
  useEffect(() => platform.forgetAddress?.(), [platform]);
  usePreload(LazyRestaurant);
  return (
    <Guarded>
      <LazyLockScreen />
    </Guarded>
  );
};

const SharedGate = ({ device, userId }: { device: SharedDevice; userId?: string }): ReactElement => {
  useEffect(() => onAnyInput(device.touch), [device]);
  useEffect(() => void LazyLockScreen.preload().catch(() => {}), []);
  return (
    <View style={styles.whole} onTouchStart={device.touch}>
      {userId ? <RestaurantGate key={userId} engine={device.engine} userId={userId} /> : <Locked />}
    </View>
  );
};

const styles = StyleSheet.create({ whole: { flex: 1 } });

/** Each user and restaurant gets screens of its own, so nothing on screen outlives a sign-out or a switch. */
export const RootNavigator = (): ReactElement | null => {
  const { restored, account, engine, shared } = useSession();
  if (!restored) return null;
  if (shared) return <SharedGate device={shared} userId={account?.user.id} />;
  if (!account || !engine) return <WelcomeNavigator key={account?.user.id} signedIn={account !== null} />;
  return <RestaurantGate key={`${account.user.id} ${account.restaurantId}`} engine={engine} userId={account.user.id} />;
};
