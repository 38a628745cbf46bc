import { useEffect } from 'react';
import { setFullScreen } from '../../services/device/fullScreen';
import { useFullScreenSetting } from './useScreenSettings';

/** Whether the board fills the display with compact cards, and its switch. The display is given back when the board is left. */
export const useFullScreen = (): [on: boolean, toggle: () => void] => {
  const [on, set] = useFullScreenSetting();
  useEffect(() => {
    if (!on) return;
    setFullScreen(true);
    return () => setFullScreen(false);
  }, [on]);
  return [on, () => set(!on)];
};
