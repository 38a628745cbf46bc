import type * as Phone from './input';

const listen = (types: string[], listener: (event: Event) => void): (() => void) => {
  const listening = new AbortController();
  for (const type of types) document.addEventListener(type, listener, { capture: true, passive: true, signal: listening.signal });
  return () => listening.abort();
};

export const onKey: typeof Phone.onKey = listener => listen(['keydown'], event => listener((event as KeyboardEvent).key));

export const onAnyInput: typeof Phone.onAnyInput = listener => listen(['pointerdown', 'keydown', 'wheel'], listener);
