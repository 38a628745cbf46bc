import { unusedName } from '@pos/domain/input/names';
import { isTab } from '@pos/domain/tables/bills';
import { useNavigation } from '@react-navigation/native';
import { z } from 'zod';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';
import { useNewId } from '../useStores';
import { useReadView } from '../useView';

/** Opens a tab under a name that no other has, offline too, and goes to its order. */
export const useTabForm = (onOpened: () => void): Form<{ name: string }, { name: string }> => {
  const engine = useEngine();
  const navigation = useNavigation();
  const newId = useNewId();
  const readView = useReadView();
  return useForm({
    schema: () => {
      const tabs = Object.values(readView().orders).filter(isTab);
      return z.object({ name: unusedName(tabs.map(({ id, label }) => ({ id, name: label }))) });
    },
    initial: { name: '' },
    async onSubmit({ name }) {
      const orderId = newId();
      await engine.queue('createOrder', { id: orderId, type: 'dine_in', customerName: name });
      onOpened();
      navigation.navigate('Order', { orderId });
    },
  });
};
