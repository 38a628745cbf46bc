import { drawerNameOf } from '@pos/domain/documents/dayReport';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Choices } from '../../components/Choices';
import { Labelled } from '../../components/Labelled';
import { useOpenDrawers, useOwnDrawer } from '../../hooks/closing/useOwnDrawer';

/** There is a choice only while several drawers are open. */
export const OwnDrawerChoice = (): ReactElement | null => {
  const { t } = useTranslation();
  const open = useOpenDrawers();
  const { own, choose } = useOwnDrawer();
  if (open.length < 2) return null;
  const choices = [
    ...open.map(drawer => ({ value: drawer.id, label: drawerNameOf(drawer, { t }) })),
    { value: '', label: t('closing.noOwnDrawer') },
  ];
  return (
    <Labelled label={t('closing.ownDrawer')}>
      <Choices
        label={t('closing.ownDrawer')}
        choices={choices}
        value={own?.id ?? ''}
        onChange={chosen => choose(open.find(({ id }) => id === chosen))}
      />
    </Labelled>
  );
};
