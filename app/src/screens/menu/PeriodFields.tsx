import { check } from '@pos/domain/input/problems';
import { useMemo, type ReactElement } from 'react';
import { useController, useWatch, type FieldValues, type Path } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Chip } from '../../components/Chip';
import { FormText } from '../../components/form/fields';
import type { Bound } from '../../components/form/formStatus';
import { Labelled } from '../../components/Labelled';
import { Column, Row } from '../../components/Stack';
import { periodField } from '../../hooks/menu/itemFields';
import { useLocale } from '../../hooks/useLanguage';

const DAYS = [1, 2, 3, 4, 5, 6, 7];

/** The short name of a day, from 1 for Monday. */
export const useDayName = (): ((day: number) => string) => {
  const locale = useLocale();
  const format = useMemo(() => new Intl.DateTimeFormat(locale, { weekday: 'short', timeZone: 'UTC' }), [locale]);
  // 1 January 2024 was a Monday.
  return day => format.format(Date.UTC(2024, 0, day));
};

/** The days and times of a timed price. */
export const PeriodFields = <Typed extends FieldValues, Clean>({ form, name }: Bound<Typed, Clean>): ReactElement => {
  const { t } = useTranslation();
  const dayName = useDayName();
  const part = (field: string): Path<Typed> => `${name}.${field}` as Path<Typed>;
  const { field, fieldState } = useController({ control: form.control, name: part('days') });
  const chosen: number[] = field.value ?? [];
  const { value: period } = check(periodField, useWatch({ control: form.control, name }));
  const toggle = (toggled: number): void => field.onChange(DAYS.filter(day => chosen.includes(day) !== (day === toggled)));
  return (
    <>
      <Labelled label={t('menu.days')} error={fieldState.error?.message}>
        <Row wrap role="group" aria-label={t('menu.days')}>
          {DAYS.map(day => (
            <Chip key={day} role="checkbox" label={dayName(day)} selected={chosen.includes(day)} onPress={() => toggle(day)} />
          ))}
        </Row>
      </Labelled>
      <Row style={styles.times}>
        <Column grow>
          <FormText form={form} name={part('from')} label={t('menu.from')} />
        </Column>
        <Column grow>
          <FormText
            form={form}
            name={part('to')}
            label={t('menu.until')}
            hint={period && period.to <= period.from ? t('menu.nextDay') : undefined}
          />
        </Column>
      </Row>
    </>
  );
};

const styles = StyleSheet.create({ times: { alignItems: 'flex-start' } });
