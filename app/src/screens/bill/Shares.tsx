import { LIMITS } from '@pos/domain/limits';
import { divideEqually } from '@pos/domain/money/arithmetic';
import { outcomeOf } from '@pos/domain/money/till';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { IconButton } from '../../components/IconButton';
import { Column, Row } from '../../components/Stack';
import { Stepper } from '../../components/Stepper';
import { Text } from '../../components/Text';
import type { Till } from '../../hooks/bill/useTill';
import { useFormat } from '../../hooks/useFormat';
import { AmountRow } from './AmountRow';

/** Dividing the bill equally, and the payments taken so far. */
export const Shares = ({ till, totalMinor }: { till: Till; totalMinor: number }): ReactElement => {
  const { t } = useTranslation();
  const { money } = useFormat();
  const { taken, shares } = till;
  const amounts = new Set(divideEqually(outcomeOf(totalMinor, taken).shortMinor + till.towardsShareMinor, shares));
  return (
    <Column gap="xs">
      <Row>
        <Column grow gap="none">
          <Text size="sm" bold tone="neutral">
            {t('bill.divide')}
          </Text>
          {shares > 1 && (
            <Text size="sm" tone="quiet">
              {t('bill.sharesLeft', { shares, amounts: [...amounts].map(money).join(' / ') })}
            </Text>
          )}
        </Column>
        <Stepper name={t('bill.shares')} value={shares} min={1} max={LIMITS.paymentsPerSettle - taken.length} onChange={till.divide} />
      </Row>
      {taken.map(tender => {
        const method = t(`common.paymentMethod.${tender.method}`);
        const changeMinor = (tender.tenderedMinor ?? tender.amountMinor) - tender.amountMinor;
        return (
          <Row key={tender.id} role="group" aria-label={t('bill.payment')}>
            <Column grow>
              <AmountRow
                size="md"
                label={changeMinor > 0 ? t('bill.paymentWithChange', { method, change: money(changeMinor) }) : method}
                minor={tender.amountMinor}
              />
            </Column>
            <IconButton
              icon="close"
              tone="red"
              label={t('bill.removePayment', { amount: money(tender.amountMinor) })}
              onPress={() => till.remove(tender)}
            />
          </Row>
        );
      })}
    </Column>
  );
};
