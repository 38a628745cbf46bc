import { PAYMENT_METHODS, type PaymentMethod } from '@pos/domain/records/ledger';
import type { TFunction } from 'i18next';
import type { Choice } from '../../components/Choices';
import type { IconName } from '../../components/Icon';

export const METHOD_ICONS: Record<PaymentMethod, IconName> = { cash: 'payments', card: 'credit-card', other: 'account-balance-wallet' };

export const methodChoices = (t: TFunction, methods: readonly PaymentMethod[] = PAYMENT_METHODS): Choice<PaymentMethod>[] =>
  methods.map(value => ({ value, icon: METHOD_ICONS[value], label: t(`common.paymentMethod.${value}`) }));
