import type { DocumentLanguage } from '@pos/domain/api/reports';
import type { Wording } from '@pos/domain/documents/bill';
import { translator } from '@pos/domain/locales/translator';
import { moneyFormatter, type Currency } from '@pos/domain/money/currency';

export const wordingIn = (lang: DocumentLanguage, currency: Currency): Wording => ({
  t: translator(lang),
  // Readers know which country they are in, so a Canadian bill says $ and not CA$.
  money: moneyFormatter(currency, lang, 0, 'narrowSymbol'),
  number: value => value.toLocaleString(lang, { maximumFractionDigits: 3 }),
});
