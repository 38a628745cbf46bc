import { taxLabelOf, type Wording } from '@pos/domain/documents/bill';
import type { Charge, TaxClass } from '@pos/domain/records/tax';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Button } from '../components/Button';
import { Card } from '../components/Card';
import { Hint } from '../components/Hint';
import { ListRow } from '../components/ListRow';
import { Page } from '../components/Page';
import { Column } from '../components/Stack';
import { SwitchRow } from '../components/SwitchRow';
import { useCharges } from '../hooks/pricing/useChargeForm';
import { useSetPricesIncludeTax } from '../hooks/pricing/useRestaurantPricing';
import { useTaxClasses } from '../hooks/pricing/useTaxClassForm';
import { useCan, useView } from '../hooks/useView';
import { useWording } from '../hooks/useWording';
import { space } from '../theme/tokens';
import { Screen } from './frame/Screen';
import { ChargeSheet } from './pricing/ChargeSheet';
import { typesText } from './pricing/fields';
import { TaxClassSheet } from './pricing/TaxClassSheet';

const taxesText = ({ taxes }: TaxClass, wording: Wording): string =>
  taxes.map(tax => taxLabelOf(tax, wording) + (tax.orderTypes ? ` (${typesText(tax.orderTypes, wording.t)})` : '')).join(' · ') ||
  wording.t('pricing.untaxed');

const termsText = ({ pct, amountMinor, orderTypes, minGuests }: Charge, { t, money, number }: Wording): string =>
  [
    pct === null ? money(amountMinor ?? 0) : t('editor.percent', { pct: number(pct) }),
    typesText(orderTypes, t),
    ...(minGuests ? [t('pricing.fromGuests', { guests: minGuests })] : []),
  ].join(' · ');

const ListFoot = ({ hint, label, onAdd }: { hint: string; label: string; onAdd: () => void }): ReactElement => (
  <Column style={styles.foot}>
    <Hint text={hint} />
    <Button variant="soft" icon="add" label={label} onPress={onAdd} />
  </Column>
);

export const PricingScreen = (): ReactElement => {
  const wording = useWording();
  const { t } = wording;
  const { taxRatePct, pricesIncludeTax } = useView(view => view.restaurant);
  const isOwner = useCan('owner');
  const setPricesIncludeTax = useSetPricesIncludeTax();
  const [classSheet, setClassSheet] = useState<{ taxClass?: TaxClass }>();
  const [chargeSheet, setChargeSheet] = useState<{ charge?: Charge }>();
  return (
    <Screen>
      <Page>
        <Card>
          <SwitchRow
            label={t('pricing.pricesIncludeTax')}
            hint={t(isOwner ? 'pricing.pricesIncludeTaxHint' : 'pricing.ownerOnly')}
            value={pricesIncludeTax}
            disabled={!isOwner}
            onChange={value => void setPricesIncludeTax.run(value)}
          />
        </Card>
        <Card flush title={t('pricing.taxClasses')}>
          {useTaxClasses().map(taxClass => (
            <ListRow
              key={taxClass.id}
              chevron
              icon="percent"
              label={taxClass.name}
              hint={taxesText(taxClass, wording)}
              onPress={() => setClassSheet({ taxClass })}
            />
          ))}
          <ListFoot
            hint={t('pricing.taxClassesHint', { pct: wording.number(taxRatePct) })}
            label={t('pricing.addTaxClass')}
            onAdd={() => setClassSheet({})}
          />
        </Card>
        <Card flush title={t('pricing.charges')}>
          {useCharges().map(charge => (
            <ListRow
              key={charge.id}
              chevron
              icon={charge.gratuity ? 'room-service' : 'request-quote'}
              label={charge.name}
              hint={termsText(charge, wording)}
              onPress={() => setChargeSheet({ charge })}
            />
          ))}
          <ListFoot hint={t('pricing.chargesHint')} label={t('pricing.addCharge')} onAdd={() => setChargeSheet({})} />
        </Card>
      </Page>
      {classSheet && <TaxClassSheet {...classSheet} onClose={() => setClassSheet(undefined)} />}
      {chargeSheet && <ChargeSheet {...chargeSheet} onClose={() => setChargeSheet(undefined)} />}
    </Screen>
  );
};

const styles = StyleSheet.create({ foot: { padding: space.md } });
