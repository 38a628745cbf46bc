import type { StockCount } from '@pos/domain/records/stock';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../components/Button';
import { Card } from '../components/Card';
import { FormFooter } from '../components/form/Submit';
import { ListRow } from '../components/ListRow';
import { Page } from '../components/Page';
import { Column } from '../components/Stack';
import { Text } from '../components/Text';
import { useStockFormat } from '../hooks/stock/useStockFormat';
import { useCountSheet } from '../hooks/stock/useStockSheet';
import { useFormat } from '../hooks/useFormat';
import { useGoBack } from '../hooks/useGoBack';
import { Screen } from './frame/Screen';
import { SheetForm } from './stock/SheetForm';

const signed = (value: number, text: string): string => (value > 0 ? `+${text}` : text);

/** The items that differ, the dearest difference first. */
const Variance = ({ count: { lines, varianceMinor } }: { count: StockCount }): ReactElement => {
  const { t } = useTranslation();
  const { money } = useFormat();
  const { qty } = useStockFormat();
  const goBack = useGoBack();
  const differing = lines.filter(line => line.varianceQty !== 0).sort((a, b) => Math.abs(b.varianceMinor) - Math.abs(a.varianceMinor));
  return (
    <>
      <Page>
        <Card role="group" aria-label={t('stock.count.variance')} title={t('stock.count.variance')}>
          <Text bold size="xxl" tone={varianceMinor < 0 ? 'red' : undefined}>
            {signed(varianceMinor, money(varianceMinor))}
          </Text>
          <Text tone="quiet">{t('stock.count.summary', { counted: lines.length, differing: differing.length })}</Text>
        </Card>
        {differing.length > 0 && (
          <Card flush>
            {differing.map(({ stockItemId, name, unit, ...line }) => (
              <ListRow
                key={stockItemId}
                label={name}
                hint={t('stock.count.line', { counted: qty(line.countedQty, unit), expected: qty(line.expectedQty, unit) })}
              >
                <Column gap="none" style={styles.figures}>
                  <Text bold tone={line.varianceQty < 0 ? 'red' : 'green'}>
                    {signed(line.varianceMinor, money(line.varianceMinor))}
                  </Text>
                  <Text size="sm" tone="quiet">
                    {signed(line.varianceQty, qty(line.varianceQty, unit))}
                  </Text>
                </Column>
              </ListRow>
            ))}
          </Card>
        )}
      </Page>
      <FormFooter form={{ error: null, hasFieldErrors: false }}>
        <Button label={t('common.done')} onPress={goBack} />
      </FormFooter>
    </>
  );
};

export const StockCountScreen = (): ReactElement => {
  const { t } = useTranslation();
  const [saved, setSaved] = useState<StockCount | null>(null);
  const sheet = useCountSheet(setSaved);
  return (
    <Screen>
      {saved ? (
        <Variance count={saved} />
      ) : (
        <SheetForm sheet={sheet} submitLabel={t('stock.count.submit', { counted: sheet.readings.size, items: sheet.items.length })}>
          <Text size="sm" tone="quiet">
            {t('stock.count.hint')}
          </Text>
        </SheetForm>
      )}
    </Screen>
  );
};

const styles = StyleSheet.create({ figures: { alignItems: 'flex-end' } });
