import { differenceText, drawerNameOf, drawerNotesOf, drawerRowsOf } from '@pos/domain/documents/dayReport';
import type { Drawer } from '@pos/domain/records/closing';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button';
import { Pill, type PillProps } from '../../components/Pill';
import { Row } from '../../components/Stack';
import { useDayWording } from '../../hooks/closing/useDay';
import { useCan, useView } from '../../hooks/useView';
import { RowsCard } from '../reports/RowsCard';

export type DrawerStep = 'payIn' | 'payOut' | 'count';

export const DrawerCard = ({ drawer, onStep }: { drawer: Drawer; onStep: (step: DrawerStep) => void }): ReactElement => {
  const wording = useDayWording();
  const { t } = wording;
  const timeZone = useView(view => view.restaurant.timeZone);
  const canWork = useCan(['drawer.manage']) && !drawer.countedAt;
  const state = ({ countedAt, differenceMinor }: Drawer): PillProps => {
    if (!countedAt) return { label: t('closing.isOpen'), tone: 'blue' };
    if (differenceMinor == null) return { label: t('closing.counted') };
    return { label: differenceText(differenceMinor, wording), tone: differenceMinor === 0 ? 'green' : 'red' };
  };
  return (
    <RowsCard
      title={drawerNameOf(drawer, wording)}
      badge={<Pill {...state(drawer)} />}
      rows={drawerRowsOf(drawer, wording)}
      note={drawerNotesOf(drawer, timeZone, wording).join('\n')}
    >
      {canWork && (
        <Row wrap>
          {(['payIn', 'payOut', 'count'] as const).map(step => (
            <Button
              key={step}
              variant={step === 'count' ? 'solid' : 'soft'}
              label={t(`closing.${step}`)}
              onPress={() => onStep(step)}
              style={styles.step}
            />
          ))}
        </Row>
      )}
    </RowsCard>
  );
};

const styles = StyleSheet.create({ step: { flexGrow: 1 } });
