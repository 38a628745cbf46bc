import type { Printer } from '@pos/domain/records/printer';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../components/Button';
import { Card } from '../components/Card';
import { EmptyState } from '../components/EmptyState';
import { Page } from '../components/Page';
import { usePrinters } from '../hooks/printing/usePrinterForm';
import { useCan } from '../hooks/useView';
import { Screen } from './frame/Screen';
import { OldJobsCard } from './printing/OldJobsCard';
import { PrinterCard } from './printing/PrinterCard';
import { PrinterSheet } from './printing/PrinterSheet';
import { ReachCard } from './printing/ReachCard';

export const PrintersScreen = (): ReactElement => {
  const { t } = useTranslation();
  const printers = usePrinters();
  const setsUp = useCan(['menu.manage']);
  const [editing, setEditing] = useState<{ printer?: Printer }>();
  const add = setsUp && { label: t('printing.add'), onPress: () => setEditing({}) };
  return (
    <Screen>
      <Page>
        <OldJobsCard />
        {printers.map(printer => (
          <PrinterCard key={printer.id} printer={printer} onEdit={setsUp ? () => setEditing({ printer }) : undefined} />
        ))}
        {printers.length === 0 ? (
          <Card>
            <EmptyState icon="print" title={t('printing.empty')} hint={t('printing.emptyHint')} action={add} />
          </Card>
        ) : (
          add && <Button {...add} variant="soft" icon="add" />
        )}
        {setsUp && <ReachCard printers={printers} />}
      </Page>
      {editing && <PrinterSheet printer={editing.printer} onClose={() => setEditing(undefined)} />}
    </Screen>
  );
};
