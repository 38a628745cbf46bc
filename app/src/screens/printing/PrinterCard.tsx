import { stationsInOrder } from '@pos/domain/kitchen/stations';
import { isWorking, printerTaking } from '@pos/domain/printing/queue';
import type { Printer } from '@pos/domain/records/printer';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Notice } from '../../components/Notice';
import { Pill } from '../../components/Pill';
import { ConfirmSheet } from '../../components/sheet/ConfirmSheet';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { usePopDrawer, useTestPage } from '../../hooks/printing/usePrinterActions';
import { useCan, useView } from '../../hooks/useView';

const DrawerButton = ({ printer }: { printer: Printer }): ReactElement => {
  const { t } = useTranslation();
  const [asking, setAsking] = useState(false);
  const pop = usePopDrawer(() => setAsking(false));
  return (
    <>
      <Button variant="soft" label={t('printing.openDrawer')} disabled={!isWorking(printer)} onPress={() => setAsking(true)} />
      {asking && (
        <ConfirmSheet
          title={t('printing.drawerTitle')}
          message={t('printing.drawerHint')}
          confirmLabel={t('printing.openDrawer')}
          busy={pop.busy}
          onConfirm={() => pop.run(printer.id)}
          onClose={() => setAsking(false)}
        />
      )}
    </>
  );
};

/** One printer: how it is, what it prints, and what can be done with it. */
export const PrinterCard = ({ printer, onEdit }: { printer: Printer; onEdit?: () => void }): ReactElement => {
  const { t } = useTranslation();
  const { id, name, host, port, state, stationIds, kitchen, receipts } = printer;
  const test = useTestPage();
  const takesCash = useCan(['bill.settle']);
  const stations = useView(view =>
    stationsInOrder(view.stations).flatMap(station => (stationIds?.includes(station.id) ? station.name : []))
  );
  const waiting = useView(view => Object.values(view.printJobs).filter(job => job.printerId === id && job.kind !== 'drawer').length);
  const taking = useView(view => printerTaking({ printerId: id, kind: 'ticket' }, view.printers));
  const works = isWorking(printer);
  const tickets = [t('printing.kitchen'), stations.join(', ')].filter(Boolean).join(': ');
  const duties = [kitchen && tickets, receipts && t('printing.receipts')].filter(Boolean).join(' · ');
  return (
    <Card role="group" aria-label={name}>
      <Column gap="xs">
        <Row wrap>
          <Text size="lg" bold>
            {name}
          </Text>
          <Pill label={t(`printing.states.${state}`)} tone={state === 'ready' ? 'green' : works ? 'blue' : 'red'} />
        </Row>
        <Text>{duties || t('printing.backupOnly')}</Text>
        <Text size="sm" tone="quiet">{`${host}:${port} · ${t(`printing.widths.${printer.columns}`)}`}</Text>
      </Column>
      {taking && taking.id !== id && <Notice tone="amber" message={t('printing.backupPrints', { name: taking.name })} />}
      {!works && waiting > 0 && <Notice tone="red" message={t('printing.waiting', { count: waiting })} />}
      <Row wrap>
        {onEdit && <Button variant="soft" label={t('printing.edit')} onPress={onEdit} />}
        {onEdit && <Button variant="soft" label={t('printing.test')} busy={test.busy} onPress={() => test.run(printer)} />}
        {receipts && takesCash && <DrawerButton printer={printer} />}
      </Row>
    </Card>
  );
};
