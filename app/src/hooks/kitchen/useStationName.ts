import { isPassName, stationOf } from '@pos/domain/kitchen/stations';
import { useTranslation } from 'react-i18next';
import { useView } from '../useView';

/** A station's name, or the pass's for null. Where a stored station is itself called Pass, the pass is "All stations". */
export const useStationName = (): ((stationId: string | null) => string) => {
  const { t } = useTranslation();
  const stations = useView(view => view.stations);
  const passName = t(Object.values(stations).some(({ name }) => isPassName(name)) ? 'kitchen.allStations' : 'kitchen.pass');
  return stationId => stationOf({ stationId }, stations)?.name ?? passName;
};
