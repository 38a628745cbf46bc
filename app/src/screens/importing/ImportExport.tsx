import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { IconButton } from '../../components/IconButton';
import { ListRow } from '../../components/ListRow';
import { Sheet } from '../../components/sheet/Sheet';
import { useExport, type Subject } from '../../hooks/importing/useImport';

const IMPORT_ROUTES = { menu: 'MenuImport', stock: 'StockImport' } as const;

/** For a list's header. */
export const ImportExport = ({ subject }: { subject: Subject }): ReactElement => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const [isOpen, setOpen] = useState(false);
  const close = (): void => setOpen(false);
  const exporting = useExport(subject, close);
  const startImport = (): void => {
    close();
    navigation.navigate(IMPORT_ROUTES[subject]);
  };
  return (
    <>
      <IconButton onHeader icon="import-export" label={t('importing.tools')} onPress={() => setOpen(true)} />
      {isOpen && (
        <Sheet flush title={t('importing.tools')} onClose={close}>
          <ListRow chevron icon="upload-file" label={t('importing.import')} onPress={startImport} />
          {(['xlsx', 'csv'] as const).map(format => (
            <ListRow
              key={format}
              icon="file-download"
              label={t(`importing.export.${format}`)}
              disabled={exporting.busy}
              onPress={() => exporting.run(format)}
            />
          ))}
        </Sheet>
      )}
    </>
  );
};

/** For a list that is still empty. */
export const ImportButton = ({ subject }: { subject: Subject }): ReactElement => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <Button variant="text" icon="upload-file" label={t('importing.import')} onPress={() => navigation.navigate(IMPORT_ROUTES[subject])} />
  );
};
