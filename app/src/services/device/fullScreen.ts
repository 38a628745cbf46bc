import { setStatusBarHidden } from 'expo-status-bar';

/** Gives the app the whole display, or gives it back. */
export const setFullScreen = (on: boolean): void => setStatusBarHidden(on);
