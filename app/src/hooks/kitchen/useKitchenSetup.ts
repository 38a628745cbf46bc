import { editOf } from '@pos/domain/api/edits';
import { kitchenTimingsInput, stationInput } from '@pos/domain/api/kitchen';
import { typedNumber } from '@pos/domain/input/typedNumbers';
import type { Station } from '@pos/domain/records/menu';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';
import { useToast } from '../useToast';
import { useView } from '../useView';

const ownMinutes = z
  .string()
  .transform(text => text.trim() || null)
  .pipe(typedNumber(0).nullable())
  .pipe(stationInput.shape.warnAfterMinutes.unwrap());

const stationSchema = stationInput.extend({ warnAfterMinutes: ownMinutes, lateAfterMinutes: ownMinutes });

/** Adds a station, or edits the one given. */
export const useStationForm = (opened: Station | undefined, onSaved: () => void): Form<z.input<typeof stationSchema>> => {
  const engine = useEngine();
  const station = useView(view => opened && (view.stations[opened.id] ?? opened));
  return useForm({
    schema: stationSchema,
    initial: {
      name: station?.name ?? '',
      warnAfterMinutes: String(station?.warnAfterMinutes ?? ''),
      lateAfterMinutes: String(station?.lateAfterMinutes ?? ''),
    },
    live: Boolean(station),
    async onSubmit(value, changes) {
      await (station ? engine.call('updateStation', editOf(station, changes)) : engine.call('createStation', value));
      onSaved();
    },
  });
};

export const useDeleteStation = (onDeleted: () => void): Action<[stationId: string]> => {
  const engine = useEngine();
  return useAction((id: string) => engine.call('deleteStation', { id }).then(onDeleted));
};

const timingsSchema = z.object({ warnAfterMinutes: typedNumber(0), lateAfterMinutes: typedNumber(0) }).pipe(kitchenTimingsInput);

type TypedTimings = z.input<typeof timingsSchema>;

const asTyped = (timings: z.output<typeof timingsSchema>): TypedTimings => ({
  warnAfterMinutes: String(timings.warnAfterMinutes),
  lateAfterMinutes: String(timings.lateAfterMinutes),
});

export const useTimingsForm = (): Form<TypedTimings> => {
  const { t } = useTranslation();
  const engine = useEngine();
  const { show } = useToast();
  const restaurant = useView(view => view.restaurant);
  return useForm({
    schema: timingsSchema,
    initial: asTyped(restaurant),
    live: true,
    async onSubmit(timings) {
      // The two are set as a pair. `seen` keeps the untouched one from replacing a colleague's.
      await engine.call('setKitchenTimings', { ...timings, seen: editOf(restaurant, timings).seen });
      show({ message: t('common.saved'), tone: 'green' });
    },
  });
};
