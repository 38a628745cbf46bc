import { restaurantInput } from '@pos/domain/api/restaurants';
import { typedPercent } from '@pos/domain/input/typedNumbers';
import { DEFAULT_DAY_START, type Restaurant } from '@pos/domain/records/restaurant';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { deviceTimeZone } from '../../locales/timeZone';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';
import { useFormat } from '../useFormat';
import { useSession } from '../useSession';
import { useToast } from '../useToast';
import { useView } from '../useView';

// The server alone judges the zone, since it may know other ones than this device does.
const schema = restaurantInput
  .omit({ cashRoundingMinor: true })
  .required()
  .extend({ taxRatePct: typedPercent.pipe(restaurantInput.shape.taxRatePct), timeZone: z.string() });

export type RestaurantForm = Form<z.input<typeof schema>, z.output<typeof schema>>;

export const useNewRestaurantForm = (): RestaurantForm => {
  const { call, openRestaurant } = useSession();
  return useForm({
    schema,
    initial: { name: '', currency: '', taxRatePct: '', outletType: 'dine_in', timeZone: deviceTimeZone(), dayStartsAt: DEFAULT_DAY_START },
    onSubmit: async request => openRestaurant((await call('createRestaurant', request)).id),
  });
};

export const useRestaurantDetailsForm = (): RestaurantForm => {
  const { t } = useTranslation();
  const engine = useEngine();
  const format = useFormat();
  const { show } = useToast();
  const restaurant = useView(view => view.restaurant);
  const typedOf = ({ name, currency, taxRatePct, outletType, timeZone, dayStartsAt }: Restaurant): z.input<typeof schema> => ({
    name,
    currency,
    taxRatePct: format.number(taxRatePct),
    outletType,
    timeZone,
    dayStartsAt,
  });
  const form: RestaurantForm = useForm({
    schema,
    initial: typedOf(restaurant),
    refusalFields: { currency_fixed: 'currency' },
    async onSubmit(details) {
      // Only what was edited is sent, so a form left open undoes nothing that another device has changed since.
      const edited = Object.entries(details).filter(([field]) => form.getFieldState(field as keyof typeof details).isDirty);
      form.reset(typedOf(await engine.call('updateRestaurant', { ...Object.fromEntries(edited), id: restaurant.id })));
      show({ message: t('common.saved'), tone: 'green' });
    },
  });
  return form;
};
