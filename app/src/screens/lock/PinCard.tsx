import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { EmptyState } from '../../components/EmptyState';
import { PinPad } from '../../components/PinPad';
import { Text } from '../../components/Text';
import type { Opener } from '../../hooks/lock/useLockScreen';
import { usePinEntry } from '../../hooks/usePinEntry';
import { useLayout } from '../../theme/useLayout';

interface Props {
  person?: Opener;
  onPin: (person: Opener, pin: string) => Promise<void>;
}

const PinForm = ({ person, onPin }: Required<Props>): ReactElement => {
  const { t } = useTranslation();
  const { pad, submit, busy } = usePinEntry(pin => onPin(person, pin));
  return (
    <>
      <Text role="heading" aria-level={2} size="xl" bold center numberOfLines={1}>
        {t('devices.pinOf', { name: person.displayName })}
      </Text>
      <PinPad {...pad} />
      <Button label={t('devices.open')} busy={busy} disabled={pad.typed === 0} onPress={submit} />
    </>
  );
};

/** It keeps its place offline too, so that no name moves under a finger. */
export const PinCard = ({ person, isOffline, onPin }: Props & { isOffline: boolean }): ReactElement => {
  const { t } = useTranslation();
  return (
    <Card style={useLayout().isTablet && styles.beside}>
      {person ? (
        <PinForm person={person} onPin={onPin} />
      ) : (
        <EmptyState
          icon={isOffline ? 'cloud-off' : 'dialpad'}
          title={t('devices.locked')}
          hint={t(isOffline ? 'devices.offlineHint' : 'devices.lockedHint')}
        />
      )}
    </Card>
  );
};

const styles = StyleSheet.create({ beside: { width: 340, minHeight: 430 } });
