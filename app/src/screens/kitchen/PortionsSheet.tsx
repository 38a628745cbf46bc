import type { MenuItem } from '@pos/domain/records/menu';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button';
import { FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useCounting } from '../../hooks/kitchen/usePortions';

const QUICK_COUNTS = [
  [1, 2, 3, 4, 5],
  [6, 7, 8, 9, 10],
];

/** Sets how many of a dish are left: up to ten with one tap, and more by typing. */
export const PortionsSheet = ({ item, onClose }: { item: MenuItem; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const { form, set } = useCounting(item.id, onClose);
  const stop = item.portionsLeft !== null && <Button variant="text" label={t('kitchen.stopCounting')} onPress={() => set.run(null)} />;
  return (
    <FormSheet title={item.name} form={form} secondary={stop} onClose={onClose}>
      <Text tone="quiet">{t('kitchen.countHint')}</Text>
      {QUICK_COUNTS.map((counts, index) => (
        <Row key={index}>
          {counts.map(count => (
            <Button
              key={count}
              tall
              variant={count === item.portionsLeft ? 'outline' : 'soft'}
              label={String(count)}
              onPress={() => set.run(count)}
              style={styles.count}
            />
          ))}
        </Row>
      ))}
      <FormText
        form={form}
        name="left"
        label={t('kitchen.countPortions')}
        hint={item.portionsLeft ? t('kitchen.portionsLeft', { count: item.portionsLeft }) : undefined}
        inputMode="numeric"
      />
    </FormSheet>
  );
};

const styles = StyleSheet.create({ count: { flex: 1, paddingHorizontal: 0 } });
