import { useEffect, useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useStore } from 'zustand';
import { Button } from '../components/Button';
import { EmptyState } from '../components/EmptyState';
import { Spinner } from '../components/Spinner';
import { SignedInContext, type SignedIn } from '../hooks/useEngine';
import { useSession } from '../hooks/useSession';
import { useStores } from '../hooks/useStores';
import { WelcomeNavigator } from './WelcomeNavigator';
import { LazyRestaurant } from './lazyRestaurant';
import { Guarded } from './Guarded';
import { SCREENS } from './screens';

const ShiftGate = ({ engine, userId }: SignedIn): ReactElement => {
  const { t } = useTranslation();
  const { platform, session } = useStores();
  const signedIn = useMemo(() => ({ engine, userId }), [engine, userId]);
  const stage = useStore(engine.store, ({ view, unreachable }) => (view ? 'ready' : unreachable ? 'unreachable' : 'loading'));
  useEffect(() => platform.onWake(engine.nudge), [platform, engine]);
  // The code for the usual first screen is fetched while the snapshot is.
  useEffect(() => void Promise.allSettled([LazyRestaurant.preload(), SCREENS.Tables.preload()]), []);

  if (stage === 'loading') return <Spinner />;
  if (stage === 'unreachable') {
    return (
      <EmptyState
        icon="cloud-off"
        title={t('common.noNetwork')}
        hint={t('common.noNetworkHint')}
        action={{ label: t('common.retry'), onPress: engine.nudge }}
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

/** Each user and restaurant gets screens of its own, so nothing on screen outlives a sign-out or a switch. */
export const RootNavigator = (): ReactElement | null => {
  const { restored, account, engine } = useSession();
  if (!restored) return null;
  if (!account || !engine) return <WelcomeNavigator key={account?.user.id} signedIn={account !== null} />;
  return <ShiftGate key={`${account.user.id} ${account.restaurantId}`} engine={engine} userId={account.user.id} />;
};
