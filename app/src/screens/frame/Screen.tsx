import { useNavigation, useRoute } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { KeyboardAvoidingView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Header } from '../../components/Header';
import { useIsShared } from '../../hooks/lock/useLock';
import { useGoBack } from '../../hooks/useGoBack';
import type { screens } from '@pos/domain/locales/en/screens';
import { themedStyles } from '../../theme/useTheme';
import { LockButton } from './LockButton';
import { RestoreNotice } from './RestoreNotice';
import { SyncBanner } from './SyncBanner';

interface Props {
  /** By default, the route's own title. */
  title?: string;
  subtitle?: string;
  /** `IconButton`s with `onHeader`. */
  actions?: ReactNode;
  /** No header is drawn, and no tab bar is under it. */
  bare?: boolean;
  children?: ReactNode;
}

/** The frame of every screen in a restaurant: header, sync state, safe areas, and room for the keyboard. */
export const Screen = ({ title, subtitle, actions, bare, children }: Props): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const { name } = useRoute();
  const isTab = useNavigation().getState()?.type === 'tab';
  const goBack = useGoBack();
  const isShared = useIsShared();
  const { top, left, right, bottom } = useSafeAreaInsets();
  return (
    <KeyboardAvoidingView behavior="padding" style={styles.screen}>
      {!bare && (
        <Header title={title ?? t(`screens.${name as keyof typeof screens}`)} subtitle={subtitle} onBack={isTab ? undefined : goBack}>
          <SyncBanner />
          {actions}
          {isShared && <LockButton />}
        </Header>
      )}
      <View
        role="main"
        style={[
          styles.body,
          { paddingLeft: left, paddingRight: right },
          bare && { paddingTop: top },
          (bare || !isTab) && { paddingBottom: bottom },
        ]}
      >
        <RestoreNotice />
        {children}
      </View>
    </KeyboardAvoidingView>
  );
};

const useStyles = themedStyles(palette => ({ screen: { flex: 1, backgroundColor: palette.page }, body: { flex: 1 } }));
