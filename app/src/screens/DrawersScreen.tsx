import type { Drawer } from '@pos/domain/records/closing';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../components/Button';
import { EmptyState } from '../components/EmptyState';
import { Loaded } from '../components/Loaded';
import { Page } from '../components/Page';
import { useDrawers } from '../hooks/closing/useDay';
import { useLastAnswer } from '../hooks/useServerQuery';
import { useCan } from '../hooks/useView';
import { CountSheet } from './closing/CountSheet';
import { DrawerCard, type DrawerStep } from './closing/DrawerCard';
import { MovementSheet, OpeningSheet } from './closing/DrawerSheets';
import { OwnDrawerChoice } from './closing/OwnDrawerChoice';
import { Screen } from './frame/Screen';

export const DrawersScreen = (): ReactElement => {
  const { t } = useTranslation();
  const query = useDrawers();
  const [sheet, setSheet] = useState<{ step: 'open'; id?: undefined } | { step: DrawerStep; id: string } | null>(null);
  const chosen = useLastAnswer(query)?.drawers.find(({ id }) => id === sheet?.id);
  const opening = useCan(['drawer.manage']) && { label: t('closing.openDrawer'), onPress: () => setSheet({ step: 'open' }) };
  const cardsOf = (drawers: Drawer[]): ReactElement[] =>
    drawers.map(drawer => <DrawerCard key={drawer.id} drawer={drawer} onStep={step => setSheet({ step, id: drawer.id })} />);
  const close = (): void => {
    setSheet(null);
    query.refresh();
  };
  return (
    <Screen>
      <Page>
        <OwnDrawerChoice />
        <Loaded query={query}>
          {({ drawers }) => (
            <>
              {cardsOf(drawers.filter(drawer => !drawer.countedAt))}
              {drawers.length === 0 ? (
                <EmptyState icon="point-of-sale" title={t('closing.noDrawers')} hint={t('closing.noDrawersHint')} action={opening} />
              ) : (
                opening && <Button variant="outline" icon="add" {...opening} />
              )}
              {cardsOf(drawers.filter(drawer => drawer.countedAt).reverse())}
            </>
          )}
        </Loaded>
      </Page>
      {sheet?.step === 'open' && <OpeningSheet onClose={close} />}
      {chosen && sheet?.step === 'count' && <CountSheet drawer={chosen} onClose={close} />}
      {chosen && (sheet?.step === 'payIn' || sheet?.step === 'payOut') && (
        <MovementSheet drawer={chosen} way={sheet.step} onClose={close} />
      )}
    </Screen>
  );
};
