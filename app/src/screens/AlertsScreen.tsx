import { compareText } from '@pos/domain/sorting';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState } from '../components/EmptyState';
import { Page } from '../components/Page';
import { useView } from '../hooks/useView';
import { Screen } from './frame/Screen';
import { AlertRow } from './stock/AlertRow';

export const AlertsScreen = (): ReactElement => {
  const { t } = useTranslation();
  // Oldest first, so that a new alert moves nothing under a finger.
  const alerts = useView(view => Object.values(view.alerts).sort((a, b) => compareText(a.createdAt, b.createdAt)));
  return (
    <Screen>
      <Page>
        {alerts.map(alert => (
          <AlertRow key={alert.id} alert={alert} />
        ))}
        {alerts.length === 0 && <EmptyState icon="notifications-none" title={t('stock.alerts.empty')} hint={t('stock.alerts.emptyHint')} />}
      </Page>
    </Screen>
  );
};
