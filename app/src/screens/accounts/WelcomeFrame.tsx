import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { KeyboardAvoidingView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Card } from '../../components/Card';
import { Hint } from '../../components/Hint';
import { Icon } from '../../components/Icon';
import { Page } from '../../components/Page';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { space } from '../../theme/tokens';

interface Props {
  title: string;
  hint?: string;
  children: ReactNode;
  /** Links to the other ways in, under the card. */
  links?: ReactNode;
}

const COLUMN_WIDTH = 460;

/** The frame of the screens before a restaurant: one card under the wordmark. */
export const WelcomeFrame = ({ title, hint, children, links }: Props): ReactElement => {
  const { t } = useTranslation();
  const { top, bottom } = useSafeAreaInsets();
  return (
    <KeyboardAvoidingView behavior="padding" style={styles.fill}>
      <View role="main" style={[styles.fill, { paddingTop: top, paddingBottom: bottom }]}>
        <Page maxWidth={COLUMN_WIDTH}>
          <Row style={styles.wordmark}>
            <Icon name="restaurant" tone="blue" size={32} />
            <Text size="xxl" bold tone="blue">
              {t('common.appName')}
            </Text>
          </Row>
          <Card>
            <Column gap="xs">
              <Text role="heading" aria-level={1} size="xl" bold>
                {title}
              </Text>
              <Hint text={hint} />
            </Column>
            {children}
          </Card>
          <Column gap="xs">{links}</Column>
        </Page>
      </View>
    </KeyboardAvoidingView>
  );
};

const styles = StyleSheet.create({
  fill: { flex: 1 },
  wordmark: { justifyContent: 'center', marginTop: space.lg, marginBottom: space.sm },
});
