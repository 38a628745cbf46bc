import { useIsFocused } from '@react-navigation/native';
import { useLayoutEffect } from 'react';
import useLatestCallback from 'use-latest-callback';
import type { Shortcuts } from './useShortcuts';

const belongsToTarget = ({ target, key }: KeyboardEvent): boolean =>
  target instanceof Element &&
  target.closest(key === 'Enter' || key === ' ' ? 'input, textarea, button, [tabindex="0"]' : 'input, textarea') !== null;

const nameOf = (event: KeyboardEvent): string => {
  const key = event.key.length === 1 ? event.key.toLowerCase() : event.key;
  if (event.ctrlKey || event.metaKey) return `Control+${key}`;
  // On a Mac, Option turns a letter into a sign, so the key is known by its place.
  return event.altKey ? `Alt+${event.code.replace('Key', '').toLowerCase()}` : key;
};

/** Keys for the screen in view. They rest while a sheet is open, and the plain ones while the user types in a field. */
export const useShortcuts = (shortcuts: Shortcuts): void => {
  const focused = useIsFocused();
  const onKey = useLatestCallback((event: KeyboardEvent) => {
    const hasModifier = event.ctrlKey || event.metaKey || event.altKey;
    if ((!hasModifier && belongsToTarget(event)) || document.querySelector('[aria-modal]')) return;
    const name = nameOf(event);
    const handler = shortcuts[name];
    if (handler) {
      event.preventDefault();
      handler();
    } else if (/^\p{L}$/u.test(name)) shortcuts.anyLetter?.();
  });
  // A plain effect can run after the screen is shown, and the first digit of an amount would be lost.
  useLayoutEffect(() => {
    if (!focused) return;
    // A text field stops its keys from rising, so they are taken on their way down.
    document.addEventListener('keydown', onKey, true);
    return () => document.removeEventListener('keydown', onKey, true);
  }, [focused, onKey]);
};
