import type { ReactElement } from 'react';
import { SideBySide } from '../components/SideBySide';
import { useSession } from '../hooks/useSession';
import { Screen } from './frame/Screen';
import { AccountCard } from './settings/AccountCard';
import { AccountDeletion } from './settings/AccountDeletion';
import { BillingLinks } from './settings/BillingLinks';
import { DetailsCard } from './settings/DetailsCard';
import { DeviceCard } from './settings/DeviceCard';
import { RestaurantsCard } from './settings/RestaurantsCard';
import { ServerCard } from './settings/ServerCard';

export const SettingsScreen = (): ReactElement => {
  const { account, shared } = useSession();
  const personal = (
    <>
      <DeviceCard />
      <ServerCard />
      {!shared && <RestaurantsCard />}
      {account && <AccountCard user={account.user} />}
      {!shared && <AccountDeletion />}
    </>
  );
  return (
    <Screen>
      <SideBySide
        first={
          <>
            <DetailsCard />
            <BillingLinks />
          </>
        }
        second={personal}
      />
    </Screen>
  );
};
