import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card } from '../../components/Card';
import { ListRow } from '../../components/ListRow';
import { useFormat } from '../../hooks/useFormat';
import { useServerProblems, useServerState } from '../../hooks/useUpkeep';

export const ServerCard = (): ReactElement | null => {
  const { t } = useTranslation();
  const format = useFormat();
  const state = useServerState();
  const problems = useServerProblems(state);
  if (!state) return null;
  const { backups } = state;
  const isTrouble = (backups?.failure ?? null) !== null;
  return (
    <Card flush title={t('upkeep.title')}>
      {problems.map(problem => (
        <ListRow key={problem} icon="error-outline" tone="red" label={problem} />
      ))}
      {backups ? (
        <ListRow
          icon="history"
          tone={backups.lastSoundAt && !isTrouble ? 'green' : 'amber'}
          label={t('upkeep.lastBackup')}
          hint={backups.lastSoundAt ? format.dateTime(backups.lastSoundAt) : t('upkeep.noBackupYet')}
        />
      ) : (
        <ListRow icon="history" label={t('upkeep.ownTools')} />
      )}
      {backups && !backups.secondFolder?.failure && (
        <ListRow
          icon="content-copy"
          tone={backups.secondFolder ? 'green' : 'amber'}
          label={t('upkeep.secondFolder')}
          hint={t(backups.secondFolder ? 'upkeep.secondFolderSet' : 'upkeep.secondFolderUnset')}
        />
      )}
    </Card>
  );
};
