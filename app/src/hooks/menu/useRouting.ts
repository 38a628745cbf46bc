import { stationsInOrder } from '@pos/domain/kitchen/stations';
import type { ById } from '@pos/domain/records/byId';
import type { MenuItem, Station } from '@pos/domain/records/menu';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import type { Choice } from '../../components/Choices';
import { useView } from '../useView';

type Routing = Pick<MenuItem, 'stationId' | 'noPrep'>;

const UNROUTED = 'unrouted';
const NO_PREP = 'noPrep';

/** One field for where a dish is made: a station's id, or one of the two words above. */
export const routeField = z
  .string()
  .transform((route): Routing => ({ noPrep: route === NO_PREP, stationId: route === NO_PREP || route === UNROUTED ? null : route }));

export const routeOf = (record: Routing | undefined, stations: ById<Station>): string =>
  record?.noPrep ? NO_PREP : (stations[record?.stationId ?? '']?.id ?? UNROUTED);

export const useRouting = (record: Routing | undefined, unroutedLabel: string): { initial: string; choices: Choice<string>[] } => {
  const { t } = useTranslation();
  const stations = useView(view => view.stations);
  return {
    initial: routeOf(record, stations),
    choices: [
      { value: UNROUTED, label: unroutedLabel },
      ...stationsInOrder(stations).map(({ id, name }) => ({ value: id, label: name })),
      { value: NO_PREP, label: t('menu.noPrep') },
    ],
  };
};
