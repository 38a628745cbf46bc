import useLatestCallback from 'use-latest-callback';
import { NavigationContext } from '@react-navigation/native';
import { useContext, useEffect, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { space } from '../../theme/tokens';
import { IconButton } from '../IconButton';
import { Column, Row } from '../Stack';
import { Text } from '../Text';

export const SheetTitle = ({ title, onClose }: SheetProps): ReactElement => {
  const { t } = useTranslation();
  return (
    <Row style={styles.titleRow}>
      <Text role="heading" aria-level={2} size="xl" bold numberOfLines={2} style={styles.title}>
        {title}
      </Text>
      <IconButton icon="close" label={t('common.close')} onPress={onClose} />
    </Row>
  );
};

export const SheetBody = ({ flush, children }: SheetProps): ReactElement => (
  <Column gap={flush ? 'none' : 'md'} style={!flush && styles.body}>
    {children}
  </Column>
);

export const SheetFooter = ({ footer }: SheetProps): ReactElement | null =>
  footer ? (
    <Row wrap style={styles.footer}>
      {footer}
    </Row>
  ) : null;

const styles = StyleSheet.create({
  titleRow: { paddingLeft: space.md, paddingRight: space.sm, paddingVertical: space.sm },
  title: { flex: 1 },
  body: { paddingHorizontal: space.md, paddingBottom: space.md },
  footer: { justifyContent: 'flex-end', padding: space.md, paddingTop: space.sm },
});

/** A sheet is open for as long as it is mounted. */
export interface SheetProps {
  title: string;
  onClose: () => void;
  children?: ReactNode;
  /** Buttons, side by side under the content. */
  footer?: ReactNode;
  /** With no padding, for `ListRow`s. */
  flush?: boolean;
  /** Stops a swipe, or a browser's Back, from dropping it. */
  holdsTypedText?: boolean;
}

/** Closes a sheet when its screen is left, as by a browser's Back. A sheet that holds typed text stops the leaving, and asks first. */
export const useCloseWithScreen = ({ onClose, holdsTypedText }: SheetProps): void => {
  const navigation = useContext(NavigationContext);
  const close = useLatestCallback(() => onClose());
  useEffect(() => navigation?.addListener('blur', close), [navigation, close]);
  useEffect(
    () =>
      holdsTypedText
        ? navigation?.addListener('beforeRemove', event => {
            event.preventDefault();
            close();
          })
        : undefined,
    [navigation, holdsTypedText, close]
  );
};
