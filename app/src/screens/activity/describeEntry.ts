import { isNumberLabel } from '@pos/domain/orders/label';
import type { Permission } from '@pos/domain/access/permissions';
import type { ActivityEntry } from '@pos/domain/records/activity';
import type { PaymentMethod } from '@pos/domain/records/ledger';
import { FORMER_STAFF } from '@pos/domain/records/people';
import type { Restaurant } from '@pos/domain/records/restaurant';
import type { TFunction } from 'i18next';
import type { Format } from '../../locales/format';
import { roleTitle } from '../../locales/roleTitle';

interface Wording {
  t: TFunction;
  format: Format;
  nameOf(userId: string): string;
}

interface Described {
  sentence: string;
  /** What else the entry holds, each on a line of its own. */
  facts: string[];
}

const FACTS = [
  'reason',
  'tipMinor',
  'formerTipMinor',
  'givenBackMinor',
  'priceMinor',
  'pricedAt',
  'discountPct',
  'notMade',
  'guests',
  'drawer',
  'formerName',
  'granted',
  'revoked',
] as const;

const SETTING_LABELS = {
  name: 'accounts.restaurantName',
  currency: 'accounts.currency',
  taxRatePct: 'accounts.taxRate',
  pricesIncludeTax: 'pricing.pricesIncludeTax',
  address: 'editor.address',
  phone: 'editor.phone',
  taxNumber: 'pricing.taxNumber',
  receiptFooter: 'pricing.footer',
  marksClearing: 'room.settings.marksClearing',
  usesTabs: 'room.settings.usesTabs',
  tipLines: 'pricing.tipLines',
  cashRoundingMinor: 'accounts.cashRounding',
  outletType: 'accounts.outletType',
  timeZone: 'settings.timeZone',
  dayStartsAt: 'settings.dayStartsAt',
} as const;

const worded = (field: string, value: ActivityEntry['detail'][string], { t, format }: Wording): string => {
  if (typeof value === 'number') return field.endsWith('Minor') ? format.money(value) : format.number(value);
  if (typeof value === 'boolean') return t(value ? 'pricing.on' : 'pricing.off');
  if (!value) return '';
  if (value === FORMER_STAFF) return t('common.formerStaff');
  if (field === 'role' || field === 'formerRole') return roleTitle(String(value), t);
  if (field === 'method' || field === 'newMethod') return t(`common.paymentMethod.${value as PaymentMethod}`);
  if (field === 'businessDate') return format.date(String(value));
  if (field === 'restoredTo' || field === 'pricedAt') return format.dateTime(String(value));
  if (field === 'outletType') return t(`accounts.outletTypes.${value as Restaurant['outletType']}`);
  if (field !== 'granted' && field !== 'revoked') return String(value);
  return (String(value).split(',') as Permission[]).map(permission => t(`staff.permissions.${permission}.name`)).join(', ');
};

export const describeEntry = ({ action, userId, detail, approvedBy, unverified }: ActivityEntry, wording: Wording): Described => {
  const { t, nameOf } = wording;
  const values = Object.fromEntries(Object.entries(detail).map(([field, value]) => [field, worded(field, value, wording)]));
  const { number, label } = detail;
  const order = t(label && !isNumberLabel(String(label), Number(number)) ? 'activity.labelledOrder' : 'activity.order', {
    replace: { number, label },
  });
  const replace = { ...values, action, order, user: nameOf(userId), waiter: nameOf(String(detail.waiterId)) };
  const changedSettings = Object.entries(SETTING_LABELS).filter(([field]) => action === 'restaurant.updated' && field in detail);
  return {
    // A server that is newer than this app may log an action that has no sentence here.
    sentence: t([`activity.actions.${action}` as 'activity.unknown', 'activity.unknown'], { replace }),
    facts: [
      ...(values.lines ? [values.lines] : []),
      ...FACTS.filter(field => detail[field]).map(field => t(`activity.facts.${field}`, { replace: { value: values[field] } })),
      ...changedSettings.map(([field, key]) => `${t(key)}: ${values[field]}`),
      ...(approvedBy ? [t('devices.approvedBy', { name: nameOf(approvedBy) })] : []),
      ...(unverified ? [t('devices.unverified')] : []),
    ],
  };
};
