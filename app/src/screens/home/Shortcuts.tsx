import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Card } from '../../components/Card';
import { IconSquare } from '../../components/IconSquare';
import { Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { Touch } from '../../components/Touch';
import { radius, space } from '../../theme/tokens';
import { useLayout } from '../../theme/useLayout';
import { AlertCount } from './AlertCount';
import { useSections } from './sections';

export const Shortcuts = (): ReactElement => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { isTablet } = useLayout();
  const sections = useSections('Home').filter(({ name }) => name !== 'Sync');
  return (
    <Card title={t('home.shortcuts')}>
      <Row wrap gap="none" style={styles.grid}>
        {sections.map(({ name, icon, tone }) => (
          <Touch key={name} onPress={() => navigation.navigate(name)} style={[styles.shortcut, isTablet && styles.fifth]}>
            <IconSquare icon={icon} tone={tone} />
            <Text size="sm" center>
              {t(`screens.${name}`)}
            </Text>
            {name === 'Alerts' && <AlertCount />}
          </Touch>
        ))}
      </Row>
    </Card>
  );
};

const styles = StyleSheet.create({
  grid: { alignItems: 'stretch', margin: -space.sm },
  shortcut: { width: '33.3%', alignItems: 'center', gap: space.xs, paddingVertical: 12, borderRadius: radius.md },
  fifth: { width: '20%' },
});
