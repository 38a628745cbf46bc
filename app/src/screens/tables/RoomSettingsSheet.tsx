import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Sheet } from '../../components/sheet/Sheet';
import { SwitchRow } from '../../components/SwitchRow';
import { useUpdateRoom } from '../../hooks/tables/useRoomSetup';
import { useView } from '../../hooks/useView';

/** Each switch is saved as it is pressed. */
export const RoomSettingsSheet = ({ onClose }: { onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const restaurant = useView(view => view.restaurant);
  const update = useUpdateRoom();
  return (
    <Sheet title={t('room.settings.title')} onClose={onClose}>
      {(['usesTabs', 'marksClearing'] as const).map(name => (
        <SwitchRow
          key={name}
          label={t(`room.settings.${name}`)}
          hint={t(`room.settings.${name}Hint`)}
          value={restaurant[name]}
          disabled={update.busy}
          onChange={value => void update.run({ [name]: value })}
        />
      ))}
    </Sheet>
  );
};
