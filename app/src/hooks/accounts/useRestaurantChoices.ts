import { CURRENCY_CODES } from '@pos/domain/money/currencyCodes';
import { useEffect, useMemo, useState } from 'react';
import type { Findable } from '../../components/form/FormSearch';
import { useLocale } from '../useLanguage';
import { useSession } from '../useSession';

/** A list that is made only once its field is used. */
interface Choices {
  choices: Findable[];
  onOpen(): void;
}

// Phones have no `Intl.DisplayNames`, so the name is taken from a written amount, such as "2 euros".
const currencyName = (currency: string, locale: string): string =>
  new Intl.NumberFormat(locale, {
    style: 'currency',
    currency,
    currencyDisplay: 'name',
    minimumFractionDigits: 0,
    maximumFractionDigits: 0,
  })
    .format(2)
    .replace(/\p{Nd}/u, '')
    .trim();

export const useCurrencyChoices = (): Choices => {
  const locale = useLocale();
  const [isOpen, setOpen] = useState(false);
  const choices = useMemo(
    () => (isOpen ? CURRENCY_CODES.map(value => ({ value, about: currencyName(value, locale) })) : []),
    [isOpen, locale]
  );
  return { choices, onOpen: () => setOpen(true) };
};

export const useTimeZoneChoices = (): Choices => {
  const { call } = useSession();
  const [isOpen, setOpen] = useState(false);
  const [choices, setChoices] = useState<Findable[]>([]);
  useEffect(() => {
    if (!isOpen) return;
    call('listTimeZones', {}).then(
      zones => setChoices(zones.map(({ name, places }) => ({ value: name, about: places }))),
      // A zone can still be typed whole, and the next key asks again.
      () => setOpen(false)
    );
  }, [isOpen, call]);
  return { choices, onOpen: () => setOpen(true) };
};
