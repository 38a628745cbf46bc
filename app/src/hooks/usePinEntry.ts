import { Refusal } from '@pos/domain/refusal';
import { useEffect, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import useLatestCallback from 'use-latest-callback';
import type { PinPadProps } from '../components/PinPad';
import { onKey as listenToKeys } from '../services/device/input';
import { useErrorMessage } from './useErrorMessage';

const LONGEST_PIN = 8;

interface PinEntry {
  pad: PinPadProps;
  submit(): void;
  busy: boolean;
}

/** Collects a PIN, which is forgotten as it is sent. */
export const usePinEntry = (send: (pin: string) => Promise<unknown>): PinEntry => {
  const { t } = useTranslation();
  const messageFor = useErrorMessage();
  const pin = useRef('');
  const padHasFocus = useRef(false);
  const isSending = useRef(false);
  const [shown, show] = useState({ typed: 0, busy: false, error: null as string | null });

  const fail = (error: unknown): void => {
    const seconds = error instanceof Refusal && error.detail.retryAfterSeconds;
    show({ typed: 0, busy: false, error: seconds ? t('devices.wait', { minutes: Math.ceil(seconds / 60) }) : messageFor(error) });
  };

  const submit = (): void => {
    const whole = pin.current;
    if (!whole) return;
    pin.current = '';
    isSending.current = true;
    show({ typed: whole.length, busy: true, error: null });
    void send(whole)
      .then(() => show({ typed: 0, busy: false, error: null }), fail)
      .finally(() => (isSending.current = false));
  };

  const onKey = useLatestCallback((key: string): void => {
    if (isSending.current) return;
    // Enter on one of the pad's own keys presses that key, and does not send the PIN.
    if (key === 'Enter' && !padHasFocus.current) return submit();
    if (key !== 'Backspace' && !/^\d$/.test(key)) return;
    pin.current = key === 'Backspace' ? pin.current.slice(0, -1) : (pin.current + key).slice(0, LONGEST_PIN);
    show({ typed: pin.current.length, busy: false, error: null });
  });
  useEffect(() => listenToKeys(onKey), [onKey]);

  const onFocusChange = (hasFocus: boolean): void => void (padHasFocus.current = hasFocus);
  return { pad: { typed: shown.typed, error: shown.error, onKey, onFocusChange }, submit, busy: shown.busy };
};
