/** A browser allows this only just after a tap, and an iPhone's never does. The page is then as large as its window. */
export const setFullScreen = (on: boolean): void => {
  if (on) document.documentElement.requestFullscreen?.().catch(() => {});
  else if (document.fullscreenElement) void document.exitFullscreen();
};
