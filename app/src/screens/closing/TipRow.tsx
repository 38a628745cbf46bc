import type { TipToEnter } from '@pos/domain/records/closing';
import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button';
import { Hint } from '../../components/Hint';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { Input } from '../../components/TextField';
import { useTipForm } from '../../hooks/closing/useMyDay';
import { useFormat } from '../../hooks/useFormat';
import { LeaveGuard } from '../frame/LeaveGuard';

export const TipRow = ({ slip }: { slip: TipToEnter }): ReactElement => {
  const { t } = useTranslation();
  const { money, time } = useFormat();
  const form = useTipForm(slip);
  const { field, fieldState } = useController({ control: form.control, name: 'tip' });
  const payment = `${slip.label} · ${money(slip.amountMinor)}`;
  const error = fieldState.error?.message ?? form.error;
  return (
    <Column gap="xs">
      <Row wrap>
        <Column grow gap="none" style={styles.payment}>
          <Text bold>{payment}</Text>
          <Hint text={`${t(`common.paymentMethod.${slip.method}`)} · ${time(slip.createdAt)}`} />
        </Column>
        <Input
          aria-label={t('closing.tipFor', { payment })}
          placeholder={t('closing.tip')}
          inputMode="decimal"
          invalid={Boolean(error)}
          value={field.value}
          onChangeText={field.onChange}
          onSubmitEditing={form.submit}
          style={styles.tip}
        />
        <Button
          variant="soft"
          label={t('common.save')}
          aria-label={t('closing.saveTip', { payment })}
          busy={form.busy}
          onPress={form.submit}
        />
      </Row>
      {error && (
        <Text size="sm" role="alert" tone="red">
          {error}
        </Text>
      )}
      <LeaveGuard dirty={form.dirty} />
    </Column>
  );
};

const styles = StyleSheet.create({ payment: { minWidth: 110 }, tip: { width: 88 } });
