import type { Colleague } from '@pos/domain/records/people';
import { inNaturalOrder } from '@pos/domain/tables/labels';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { ListRow } from '../../../components/ListRow';
import { Sheet } from '../../../components/sheet/Sheet';
import { useHandOver, useScopeName } from '../../../hooks/tables/useService';
import { space } from '../../../theme/tokens';
import { PartyChoice, type ServiceSheetProps } from './PartyChoice';

export const HandOverSheet = ({
  order,
  isPicked,
  waiters,
  onDone,
  onClose,
}: ServiceSheetProps & { waiters: Colleague[] }): ReactElement => {
  const { t } = useTranslation();
  const [oneBill, setOneBill] = useState(isPicked);
  const scope = { order, oneBill };
  const label = useScopeName()(scope);
  const handTo = useHandOver(scope, onDone);
  return (
    <Sheet flush title={t('tables.service.handOverTitle', { label })} onClose={onClose}>
      <View style={styles.choice}>
        <PartyChoice {...scope} onChange={setOneBill} />
      </View>
      {inNaturalOrder(waiters, waiter => waiter.displayName).map(waiter => (
        <ListRow key={waiter.id} icon="person" label={waiter.displayName} onPress={() => handTo(waiter)} />
      ))}
    </Sheet>
  );
};

const styles = StyleSheet.create({ choice: { paddingHorizontal: space.md } });
