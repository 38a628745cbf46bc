import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card } from '../../components/Card';
import { ListRow } from '../../components/ListRow';

export const PrintersLink = (): ReactElement => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <Card flush>
      <ListRow
        chevron
        icon="print"
        label={t('screens.Printers')}
        hint={t('printing.linkHint')}
        onPress={() => navigation.navigate('Printers')}
      />
    </Card>
  );
};
