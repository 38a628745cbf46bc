import { editOf } from '@pos/domain/api/edits';
import { restaurantInput } from '@pos/domain/api/restaurants';
import { typedPercent } from '@pos/domain/input/typedNumbers';
import { DEFAULT_DAY_START } from '@pos/domain/records/restaurant';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { deviceTimeZone } from '../../locales/format';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';
import { useFormat } from '../useFormat';
import { useSession } from '../useSession';
import { useToast } from '../useToast';
import { useView } from '../useView';

// The server alone judges the zone, since it may know other ones than this device does.
const schema = restaurantInput.required().extend({ taxRatePct: typedPercent.pipe(restaurantInput.shape.taxRatePct), timeZone: z.string() });

export type RestaurantForm = Form<z.input<typeof schema>, z.output<typeof schema>>;

export const useNewRestaurantForm = (): RestaurantForm => {
  const { call, openRestaurant } = useSession();
  return useForm({
    schema,
    initial: {
      name: '',
      currency: '',
      taxRatePct: '',
      cashRoundingMinor: 1,
      outletType: 'dine_in',
      timeZone: deviceTimeZone(),
      dayStartsAt: DEFAULT_DAY_START,
    },
    onSubmit: async request => openRestaurant((await call('createRestaurant', request)).id),
  });
};

export const useRestaurantDetailsForm = (): RestaurantForm => {
  const { t } = useTranslation();
  const engine = useEngine();
  const format = useFormat();
  const { show } = useToast();
  const restaurant = useView(view => view.restaurant);
  const { name, currency, taxRatePct, cashRoundingMinor, outletType, timeZone, dayStartsAt } = restaurant;
  return useForm<z.input<typeof schema>, z.output<typeof schema>>({
    // The stored currency passes whatever it is, so that a wrong one does not block the other fields.
    schema: typed => (typed.currency === currency ? schema.extend({ currency: z.string() }) : schema),
    initial: { name, currency, taxRatePct: format.number(taxRatePct), cashRoundingMinor, outletType, timeZone, dayStartsAt },
    live: true,
    refusalFields: { currency_fixed: 'currency' },
    async onSubmit(_details, changes) {
      await engine.call('updateRestaurant', editOf(restaurant, changes));
      show({ message: t('common.saved'), tone: 'green' });
    },
  });
};
