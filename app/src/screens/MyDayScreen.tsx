import { earningsRowsOf, takenRowsOf } from '@pos/domain/documents/dayReport';
import type { ReactElement } from 'react';
import { Card } from '../components/Card';
import { Hint } from '../components/Hint';
import { Loaded } from '../components/Loaded';
import { Page } from '../components/Page';
import { useDayWording } from '../hooks/closing/useDay';
import { useMyDay } from '../hooks/closing/useMyDay';
import { useBusinessDate } from '../hooks/useBusinessDate';
import { useUserId } from '../hooks/useEngine';
import { useLastAnswer } from '../hooks/useServerQuery';
import { useCan } from '../hooks/useView';
import { TipRow } from './closing/TipRow';
import { Screen } from './frame/Screen';
import { RowsCard } from './reports/RowsCard';

export const MyDayScreen = (): ReactElement => {
  const wording = useDayWording();
  const { t, nameOf, date } = wording;
  const query = useMyDay();
  // The list stays while the link is down, with the tips that have been typed.
  const slips = useLastAnswer(query)?.tipsToEnter;
  const takesPayments = useCan(['bill.settle']);
  return (
    <Screen subtitle={`${nameOf(useUserId())} · ${date(useBusinessDate())}`}>
      <Page>
        <Loaded query={query}>
          {day => (
            <>
              <RowsCard title={t('closing.mine')} rows={earningsRowsOf(day, wording)} />
              <RowsCard title={t('closing.taken')} rows={takenRowsOf(day, wording)} />
            </>
          )}
        </Loaded>
        {slips && takesPayments && (
          <Card title={t('closing.tipsToEnter')}>
            <Hint text={t(slips.length > 0 ? 'closing.tipsHint' : 'closing.noTipsToEnter')} />
            {slips.map(slip => (
              <TipRow key={slip.orderId + slip.id} slip={slip} />
            ))}
          </Card>
        )}
      </Page>
    </Screen>
  );
};
