import { useEffect } from 'react';
import { useAction, type Action } from '../useAction';
import { useDocumentLanguage } from '../useDocumentLanguage';
import { useEngine } from '../useEngine';
import { usePreference } from '../usePreference';
import { useCan, useView } from '../useView';

/** The device that saw the menu empty goes on with the later steps, until there is an order or they are hidden. */
export const useFirstDays = (hasMenu: boolean): { isSettingUp: boolean; hide(): void } => {
  const [isSettingUp, setSettingUp] = usePreference(`settingUp/${useView(view => view.restaurant.id)}`, false);
  const hasOrder = useView(view => Object.keys(view.orders).length > 0);
  const isStarting = useCan(['menu.manage']) && !hasMenu;
  const hasSamples = useView(view => isSettingUp && Object.values(view.menuItems).some(item => item.sample));
  // An order of samples is only a trial.
  const isOver = isSettingUp && hasMenu && hasOrder && !hasSamples;
  useEffect(() => {
    if (isStarting || isOver) setSettingUp(isStarting);
  }, [isStarting, isOver, setSettingUp]);
  return { isSettingUp: isSettingUp && hasMenu, hide: () => setSettingUp(false) };
};

export const useSampleMenu = (): { samples: number; add: Action<[]>; remove: Action<[]> } => {
  const engine = useEngine();
  const lang = useDocumentLanguage();
  return {
    samples: useView(view => Object.values(view.menuItems).filter(item => item.sample).length),
    add: useAction(() => engine.call('addSampleMenu', { lang })),
    remove: useAction(() => engine.call('removeSampleMenu', {})),
  };
};
