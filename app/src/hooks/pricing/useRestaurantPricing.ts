import { editOf } from '@pos/domain/api/edits';
import { receiptInput } from '@pos/domain/api/restaurants';
import { useTranslation } from 'react-i18next';
import type { z } from 'zod';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';
import { useToast } from '../useToast';
import { useView } from '../useView';

export const useSetPricesIncludeTax = (): Action<[boolean]> => {
  const engine = useEngine();
  const id = useView(view => view.restaurant.id);
  return useAction(pricesIncludeTax => engine.call('updateRestaurant', { id, pricesIncludeTax }));
};

export const useReceiptForm = (): Form<z.input<typeof receiptInput>, z.output<typeof receiptInput>> => {
  const { t } = useTranslation();
  const engine = useEngine();
  const { show } = useToast();
  const restaurant = useView(view => view.restaurant);
  const { address, phone, taxNumber, receiptFooter, tipLines } = restaurant;
  return useForm({
    schema: receiptInput,
    initial: { address: address ?? '', phone: phone ?? '', taxNumber: taxNumber ?? '', receiptFooter: receiptFooter ?? '', tipLines },
    live: true,
    async onSubmit(_details, changes) {
      await engine.call('updateRestaurant', editOf(restaurant, changes));
      show({ message: t('common.saved'), tone: 'green' });
    },
  });
};
