import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button';
import { Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useFormat } from '../../hooks/useFormat';
import { useUnseenRestore } from '../../hooks/useUpkeep';
import { space } from '../../theme/tokens';
import { usePalette } from '../../theme/useTheme';

export const RestoreNotice = (): ReactElement | null => {
  const { t } = useTranslation();
  const format = useFormat();
  const { amber } = usePalette();
  const restore = useUnseenRestore();
  if (!restore) return null;
  return (
    <Row role="alert" style={[styles.strip, { backgroundColor: amber.soft }]}>
      <Text size="sm" tone="amber" style={styles.message}>
        {t('upkeep.restored', { time: format.dateTime(restore.restoredTo) })}
      </Text>
      <Button variant="outline" tone="amber" label={t('upkeep.understood')} onPress={restore.markSeen} />
    </Row>
  );
};

const styles = StyleSheet.create({
  strip: { paddingHorizontal: space.md, paddingVertical: space.sm },
  message: { flex: 1 },
});
