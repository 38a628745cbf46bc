/** Each of these returns the way to stop. A phone's touches reach the root view, and it has no keys to listen to. */
export const onKey =
  (_listener: (key: string) => void): (() => void) =>
  () => {};

export const onAnyInput =
  (_listener: () => void): (() => void) =>
  () => {};
