import type { PaperWidth } from '../../services/kitchen/paperTicket';
import { useEngine } from '../useEngine';
import { usePreference } from '../usePreference';
import { useView } from '../useView';

export { PAPER_WIDTHS } from '../../services/kitchen/paperTicket';

export const TEXT_SCALES = { normal: 1, large: 1.25, huge: 1.5 } as const;

export type TextSize = keyof typeof TEXT_SCALES;

type Setting<T> = [T, (value: T) => void];

/** A setting that the device keeps separately for each restaurant. */
const useRestaurantSetting = (name: string): Setting<string | null> =>
  usePreference<string | null>(`${name}.${useView(view => view.restaurant.id)}`, null);

/** Null is the pass. */
export const useStationSetting = (): Setting<string | null> => useRestaurantSetting('kitchen.station');
export const usePaperSetting = (): Setting<PaperWidth> => usePreference<PaperWidth>('kitchen.paper', 80);
export const useTextSizeSetting = (): Setting<TextSize> => usePreference<TextSize>('kitchen.textSize', 'normal');
export const useSoundSetting = (): Setting<boolean> => usePreference('kitchen.sound', true);
export const useFullScreenSetting = (): Setting<boolean> => usePreference('kitchen.fullScreen', false);
/** Full screen is for seeing more tickets, so there the lists start closed. */
export const useSidePanelSetting = (isCompact: boolean): Setting<boolean> =>
  usePreference(isCompact ? 'kitchen.compactSidePanel' : 'kitchen.sidePanel', !isCompact);

/** When automatic printing was turned on, or null while it is off, and its switch. */
export const useAutoPrintSetting = (): [since: string | null, turn: (on: boolean) => void] => {
  const engine = useEngine();
  const [since, setSince] = useRestaurantSetting('kitchen.autoPrintSince');
  return [since, on => setSince(on ? new Date(engine.now()).toISOString() : null)];
};
