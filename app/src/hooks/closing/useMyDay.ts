import { amountMinor } from '@pos/domain/input/fields';
import { reporting } from '@pos/domain/input/problems';
import { typedMinor } from '@pos/domain/input/typedNumbers';
import type { MyDay, TipToEnter } from '@pos/domain/records/closing';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { usePutRight } from '../bill/usePutRight';
import { useUserId } from '../useEngine';
import { useForm, type Form } from '../useForm';
import { useFormat } from '../useFormat';
import { useServerQuery, type Query } from '../useServerQuery';
import { useToast } from '../useToast';

export const useMyDay = (): Query<MyDay> => {
  const userId = useUserId();
  return useServerQuery(
    'myDay',
    {},
    {
      refreshOn: event => {
        if (event.type !== 'order.changed') return false;
        const { waiterId, ledger } = event.record;
        return ledger.some(row => row.userId === userId || waiterId === userId);
      },
    }
  );
};

export const useTipForm = ({ id, orderId, label, limitMinor }: TipToEnter): Form<{ tip: string }, { tip: number }> => {
  const { t } = useTranslation();
  const { decimals, money } = useFormat();
  const { correct } = usePutRight(orderId);
  const { show } = useToast();
  const withinLimit = amountMinor.positive().refine(minor => minor <= limitMinor, reporting('too_high', { max: money(limitMinor) }));
  return useForm({
    schema: z.object({ tip: typedMinor(decimals).pipe(withinLimit) }),
    initial: { tip: '' },
    async onSubmit({ tip }) {
      await correct(id, { tipMinor: tip });
      show({ tone: 'green', message: t('closing.tipSaved', { amount: money(tip), order: label }) });
    },
  });
};
