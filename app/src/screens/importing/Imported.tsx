import type { ImportReport } from '@pos/domain/api/importing';
import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { EmptyState } from '../../components/EmptyState';
import type { Subject } from '../../hooks/importing/useImport';
import { useCan } from '../../hooks/useView';

export const Imported = ({ subject, report }: { subject: Subject; report: ImportReport }): ReactElement => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { created, updated, unchanged } = report;
  const takeOrder = { label: t('importing.menu.next'), onPress: () => navigation.dispatch(StackActions.replace('NewOrder')) };
  const mayOrder = useCan(['orders.create']) && subject === 'menu';
  const showList = (): void => navigation.dispatch(StackActions.popTo(subject === 'menu' ? 'Menu' : 'Inventory'));
  return (
    <EmptyState
      icon="check-circle"
      title={t('importing.done')}
      hint={t('importing.counts', { created, updated, unchanged })}
      action={mayOrder && takeOrder}
    >
      <Button variant={mayOrder ? 'text' : 'solid'} label={t(`importing.${subject}.see`)} onPress={showList} />
    </EmptyState>
  );
};
