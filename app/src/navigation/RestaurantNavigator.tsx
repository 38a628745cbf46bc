import { allows } from '@pos/domain/access/permissions';
import { useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useEngineEvent } from '../hooks/useEngine';
import { useErrorMessage } from '../hooks/useErrorMessage';
import { FormatContext } from '../hooks/useFormat';
import { useLocale } from '../hooks/useLanguage';
import { useSession } from '../hooks/useSession';
import { useToast } from '../hooks/useToast';
import { useView } from '../hooks/useView';
import { createFormat } from '../locales/format';
import { CarriedPayments } from '../screens/bill/CarriedPayments';
import { KitchenWatch } from '../screens/kitchen/KitchenWatch';
import { FoodIsUp } from '../screens/orders/FoodIsUp';
import { STACK_ROUTES, type StackParams } from '../screens/routes';
import { liveLayout } from './layouts';
import { Navigation, Stack } from './Navigation';
import { SCREENS, usePreload } from './screens';
import { TabNavigator } from './TabNavigator';

/** The screens of a restaurant that the user's permissions allow. */
export const RestaurantNavigator = (): ReactElement => {
  const { t } = useTranslation();
  const locale = useLocale();
  const { invitation } = useSession();
  const restaurant = useView(view => view.restaurant);
  const format = useMemo(() => createFormat(restaurant, locale, t), [restaurant, locale, t]);
  const names = useView(({ grants }) =>
    (Object.keys(STACK_ROUTES) as (keyof StackParams)[]).filter(name => allows(grants, STACK_ROUTES[name].need))
  );

  usePreload();

  const { show } = useToast();
  const messageFor = useErrorMessage();
  useEngineEvent('notice', refusal => show({ message: messageFor(refusal), tone: 'amber' }));

  return (
    <FormatContext value={format}>
      <Navigation
        first="Tabs"
        alongside={
          <>
            <FoodIsUp />
            <KitchenWatch />
            <CarriedPayments />
          </>
        }
      >
        <Stack.Screen name="Tabs" component={TabNavigator} />
        {names.map(name => (
          <Stack.Screen key={name} name={name} component={SCREENS[name]} layout={liveLayout} />
        ))}
        {invitation && <Stack.Screen name="Join" component={SCREENS.Join} />}
      </Navigation>
    </FormatContext>
  );
};
