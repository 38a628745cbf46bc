import { LIMITS } from '@pos/domain/limits';
import type { ReactElement } from 'react';
import { useFieldArray } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { FormText } from '../../components/form/fields';
import { TheirChange } from '../../components/form/TheirChange';
import { HAPPY_HOUR, type TypedTimedPrice } from '../../hooks/menu/itemFields';
import type { ItemForm } from '../../hooks/menu/useItemForm';
import { PeriodFields, useDayName } from './PeriodFields';

export const TimedPrices = ({ form }: { form: ItemForm }): ReactElement => {
  const { t } = useTranslation();
  const dayName = useDayName();
  const { fields, append, remove } = useFieldArray({ control: form.control, name: 'timedPrices' });
  const describe = ({ days, from, to, priceMinor }: TypedTimedPrice): string =>
    `${priceMinor} (${days.map(dayName).join(' ')} ${from}–${to})`;
  return (
    <>
      <TheirChange form={form} name="timedPrices" describe={theirs => theirs.map(describe).join('; ')} />
      {fields.map(({ id }, index) => (
        <Card key={id}>
          <FormText form={form} name={`timedPrices.${index}.priceMinor`} label={t('menu.timedPrice')} inputMode="decimal" />
          <PeriodFields form={form} name={`timedPrices.${index}`} />
          <Button variant="text" tone="red" label={t('menu.removeTimedPrice')} onPress={() => remove(index)} />
        </Card>
      ))}
      <Button
        variant="outline"
        icon="schedule"
        label={t('menu.addTimedPrice')}
        disabled={fields.length >= LIMITS.timedPrices}
        onPress={() => append({ priceMinor: '', ...HAPPY_HOUR })}
      />
    </>
  );
};
