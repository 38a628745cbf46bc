import { DOCUMENT_LANGUAGES } from '@pos/domain/api/reports';
import { stationsInOrder } from '@pos/domain/kitchen/stations';
import { LANGUAGES } from '@pos/domain/locales/languages';
import { CODE_PAGES, PAPER_COLUMNS, type Printer } from '@pos/domain/records/printer';
import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Chip } from '../../components/Chip';
import { FormChoices, FormSwitch, FormText } from '../../components/form/fields';
import { TheirChange } from '../../components/form/TheirChange';
import { Labelled } from '../../components/Labelled';
import { Row } from '../../components/Stack';
import { usePrinterForm, usePrinters, type PrinterForm } from '../../hooks/printing/usePrinterForm';
import { useView } from '../../hooks/useView';
import { RecordSheet } from '../pricing/RecordSheet';

const FormStations = ({ form }: { form: PrinterForm }): ReactElement | null => {
  const { t } = useTranslation();
  const stations = useView(view => stationsInOrder(view.stations));
  const { field } = useController({ control: form.control, name: 'stationIds' });
  const chosen = field.value;
  if (stations.length === 0 && !chosen) return null;
  const toggle = (toggled: string): void => {
    const ids = stations.map(({ id }) => id).filter(id => Boolean(chosen?.includes(id)) !== (id === toggled));
    field.onChange(ids.length > 0 ? ids : null);
  };
  const namesOf = (ids: string[] | null): string =>
    ids ? stations.flatMap(({ id, name }) => (ids.includes(id) ? name : [])).join(', ') : t('printing.everyStation');
  return (
    <Labelled label={t('printing.stations')}>
      <Row wrap role="group" aria-label={t('printing.stations')}>
        <Chip role="checkbox" label={t('printing.everyStation')} selected={!chosen} onPress={() => field.onChange(null)} />
        {stations.map(({ id, name }) => (
          <Chip key={id} role="checkbox" label={name} selected={Boolean(chosen?.includes(id))} onPress={() => toggle(id)} />
        ))}
      </Row>
      <TheirChange form={form} name="stationIds" describe={namesOf} />
    </Labelled>
  );
};

/** Adds a printer, or changes or deletes the one given. */
export const PrinterSheet = ({ printer: opened, onClose }: { printer?: Printer; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const printer = useView(view => opened && (view.printers[opened.id] ?? opened));
  const { form, remove } = usePrinterForm(printer, onClose);
  const others = usePrinters().filter(other => other.id !== printer?.id);
  const earlierTill = others.find(other => other.receipts && other.position < (printer?.position ?? Infinity));
  const receiptsHint = earlierTill ? t('printing.receiptsTaken', { name: earlierTill.name }) : t('printing.receiptsHint');
  const widths = PAPER_COLUMNS.map(value => ({ value, label: t(`printing.widths.${value}`) }));
  const codePages = CODE_PAGES.map(value => ({ value, label: t(`printing.codePages.${value}`) }));
  const languages = DOCUMENT_LANGUAGES.map(value => ({ value, label: LANGUAGES[value] }));
  const backups = [{ value: null, label: t('printing.noBackup') }, ...others.map(({ id, name }) => ({ value: id, label: name }))];
  return (
    <RecordSheet
      record={printer}
      newTitle={t('printing.add')}
      deleteHint={t('printing.deleteHint')}
      form={form}
      remove={remove}
      onClose={onClose}
    >
      <FormText form={form} name="name" label={t('printing.name')} autoFocus={!printer} />
      <FormText form={form} name="host" label={t('printing.host')} hint={t('printing.hostHint')} inputMode="decimal" />
      <FormSwitch form={form} name="kitchen" label={t('printing.kitchen')} />
      {form.watch('kitchen') && <FormStations form={form} />}
      <FormSwitch form={form} name="receipts" label={t('printing.receipts')} hint={receiptsHint} />
      {form.watch('receipts') && (
        <FormSwitch form={form} name="everyReceipt" label={t('printing.everyReceipt')} hint={t('printing.everyReceiptHint')} />
      )}
      <FormChoices form={form} name="columns" label={t('printing.paperWidth')} choices={widths} />
      {others.length > 0 && (
        <FormChoices form={form} name="backupId" label={t('printing.backup')} hint={t('printing.backupHint')} choices={backups} />
      )}
      <FormChoices form={form} name="lang" label={t('printing.language')} choices={languages} />
      <FormChoices form={form} name="codePage" label={t('printing.letters')} hint={t('printing.lettersHint')} choices={codePages} />
      <FormText form={form} name="port" label={t('printing.port')} inputMode="numeric" />
    </RecordSheet>
  );
};
