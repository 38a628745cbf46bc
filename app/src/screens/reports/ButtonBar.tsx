import { Children, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';
import { Row } from '../../components/Stack';
import { space } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';

/** Buttons of one width, which stay under a report while it scrolls. */
export const ButtonBar = ({ children }: { children: ReactNode }): ReactElement => {
  const styles = useStyles();
  return <Row style={styles.bar}>{Children.map(children, button => button && <View style={styles.button}>{button}</View>)}</Row>;
};

const useStyles = themedStyles(palette => ({
  bar: {
    justifyContent: 'center',
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    backgroundColor: palette.card,
    borderTopWidth: 1,
    borderColor: palette.border,
  },
  button: { flex: 1, maxWidth: 240 },
}));
