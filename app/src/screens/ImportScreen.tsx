import { LIMITS } from '@pos/domain/limits';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../components/Button';
import { Card } from '../components/Card';
import { Notice } from '../components/Notice';
import { Page } from '../components/Page';
import { Text } from '../components/Text';
import { TextField } from '../components/TextField';
import { useImport, type Subject } from '../hooks/importing/useImport';
import { LeaveGuard } from './frame/LeaveGuard';
import { Screen } from './frame/Screen';
import { Imported } from './importing/Imported';
import { Preview } from './importing/Preview';

const ImportScreen = ({ subject }: { subject: Subject }): ReactElement => {
  const { t } = useTranslation();
  const importing = useImport(subject);
  const { shown, busy, error } = importing;
  const [pasted, setPasted] = useState('');
  const hasPasted = pasted.trim() !== '';
  return (
    <Screen>
      {shown?.isSaved ? (
        <Imported subject={subject} report={shown.report} />
      ) : shown ? (
        <Preview subject={subject} importing={importing} fileName={shown.source.fileName} report={shown.report} />
      ) : (
        <Page>
          {error ? <Notice tone="red" message={error} /> : null}
          <Card>
            <Text>{t(`importing.${subject}.hint`)}</Text>
            <Button icon="upload-file" label={t('importing.chooseFile')} busy={busy && !hasPasted} onPress={importing.chooseFile} />
            <Text center size="sm" tone="quiet">
              {t('importing.fileHint', { max: LIMITS.fileMb })}
            </Text>
          </Card>
          <Card>
            <TextField
              multiline
              numberOfLines={5}
              autoCorrect={false}
              label={t('importing.paste')}
              placeholder={t(`importing.${subject}.example`)}
              value={pasted}
              onChangeText={setPasted}
            />
            {hasPasted && <Button variant="outline" label={t('importing.usePasted')} busy={busy} onPress={() => importing.paste(pasted)} />}
          </Card>
        </Page>
      )}
      <LeaveGuard dirty={hasPasted && !shown?.isSaved} />
    </Screen>
  );
};

export const MenuImportScreen = (): ReactElement => <ImportScreen subject="menu" />;

export const StockImportScreen = (): ReactElement => <ImportScreen subject="stock" />;
