import { allows } from '@pos/domain/access/permissions';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { ListRow } from '../../components/ListRow';
import { useFirstDays, useSampleMenu } from '../../hooks/home/useSetUp';
import { useCan, useView } from '../../hooks/useView';
import { STACK_ROUTES } from '../routes';
import { TableForm } from '../tables/TableForm';

const MENU_STEPS = [
  { step: 'importMenu', icon: 'upload-file', route: 'MenuImport' },
  { step: 'addFirstItem', icon: 'restaurant-menu', route: 'MenuItem' },
] as const;

const LATER_STEPS = [
  { step: 'checkTaxes', icon: 'percent', route: 'Pricing' },
  { step: 'inviteStaff', icon: 'group', route: 'Staff' },
  { step: 'firstOrder', icon: 'receipt-long', route: 'NewOrder' },
] as const;

const Steps = ({ steps, tone }: { steps: typeof MENU_STEPS | typeof LATER_STEPS; tone?: 'orange' }): ReactElement[] => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const grants = useView(view => view.grants);
  return steps
    .filter(({ route }) => allows(grants, STACK_ROUTES[route].need))
    .map(({ step, icon, route }) => (
      <ListRow
        chevron
        key={step}
        icon={icon}
        tone={tone}
        label={t(`home.${step}`)}
        hint={t(`home.${step}Hint`)}
        onPress={() => navigation.navigate(route as 'Staff')}
      />
    ));
};

export const SetUpPrompts = (): ReactElement | null => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const hasMenu = useView(view => Object.keys(view.menuItems).length > 0);
  const hasTables = useView(view => Object.keys(view.tables).length > 0);
  const seatsGuests = useView(({ restaurant }) => restaurant.outletType === 'cafe' || restaurant.outletType === 'dine_in');
  const { isSettingUp, hide } = useFirstDays(hasMenu);
  const { samples, add, remove } = useSampleMenu();
  const managesMenu = useCan(['menu.manage']);
  const promptsMenu = managesMenu && !hasMenu;
  const promptsSamples = managesMenu && samples > 0;
  const promptsLater = managesMenu && isSettingUp;
  // A truck or a cloud kitchen is asked about tables only while it is being set up.
  const promptsTables = useCan(['tables.manage']) && !hasTables && (seatsGuests || !hasMenu);
  const [addingTables, setAddingTables] = useState(false);
  const close = (): void => setAddingTables(false);
  const showTables = (): void => {
    close();
    navigation.navigate('Tabs', { screen: 'Tables' });
  };
  if (!promptsMenu && !promptsSamples && !promptsTables && !promptsLater) return null;
  return (
    <Card flush title={t('home.getStarted')}>
      {promptsMenu && (
        <>
          <Steps steps={MENU_STEPS} tone="orange" />
          <ListRow
            icon="auto-awesome"
            tone="orange"
            label={t('home.trySamples')}
            hint={t('home.trySamplesHint')}
            disabled={add.busy}
            onPress={add.run}
          />
        </>
      )}
      {promptsTables && (
        <ListRow
          chevron
          icon="table-restaurant"
          label={t('home.addTables')}
          hint={t('home.addTablesHint')}
          onPress={() => setAddingTables(true)}
        />
      )}
      {promptsLater && <Steps steps={LATER_STEPS} />}
      {promptsSamples && (
        <ListRow
          icon="delete-outline"
          tone="orange"
          label={t('home.removeSamples')}
          hint={t('home.removeSamplesHint')}
          disabled={remove.busy}
          onPress={remove.run}
        />
      )}
      {promptsLater && <Button variant="text" label={t('home.hideSteps')} onPress={hide} />}
      {addingTables && <TableForm onSaved={showTables} onClose={close} />}
    </Card>
  );
};
