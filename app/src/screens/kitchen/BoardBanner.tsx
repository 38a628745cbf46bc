import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Icon, type IconName } from '../../components/Icon';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { Touch } from '../../components/Touch';
import type { Duty } from '../../hooks/kitchen/useOnDuty';
import type { Tone } from '../../theme/palettes';
import { space } from '../../theme/tokens';
import { usePalette } from '../../theme/useTheme';

const Strip = ({ tone, icon, title, hint }: { tone: Tone; icon: IconName; title: string; hint: string }): ReactElement => {
  const { solid, onSolid: color } = usePalette()[tone];
  return (
    <Row gap="md" style={[styles.strip, { backgroundColor: solid }]}>
      <Icon name={icon} size={36} color={color} />
      <Column gap="none" style={styles.words}>
        <Text bold size={tone === 'red' ? 'huge' : 'xl'} style={{ color }}>
          {title}
        </Text>
        <Text size="sm" style={{ color }}>
          {hint}
        </Text>
      </Column>
    </Row>
  );
};

/** Why a cook cannot rely on this screen just now. It lies over the foot of the board, so that no card moves for it. */
export const BoardBanner = ({ duty: { offline, outdated, wakeLock, allowSound } }: { duty: Duty }): ReactElement | null => {
  const { t } = useTranslation();
  if (offline) {
    return (
      <View accessible role="alert" style={styles.banner}>
        <Strip
          tone="red"
          icon="cloud-off"
          title={t('kitchen.notLive')}
          hint={outdated ? t(`common.outdated.${outdated}Hint`) : t('kitchen.notLiveHint')}
        />
      </View>
    );
  }
  if (allowSound) {
    return (
      <Touch onPress={allowSound} style={styles.banner}>
        <Strip tone="amber" icon="volume-off" title={t('kitchen.soundOff')} hint={t('kitchen.soundOffHint')} />
      </Touch>
    );
  }
  // The lock is asked for at any tap on the page, so the strip has nothing of its own to do.
  return wakeLock === 'needsTap' ? (
    <Touch onPress={() => {}} style={styles.banner}>
      <Strip tone="amber" icon="bedtime" title={t('kitchen.stayAwake')} hint={t('kitchen.stayAwakeHint')} />
    </Touch>
  ) : null;
};

const styles = StyleSheet.create({
  banner: { position: 'absolute', left: 0, right: 0, bottom: 0 },
  strip: { justifyContent: 'center', paddingHorizontal: space.md, paddingVertical: space.sm },
  words: { flexShrink: 1 },
});
