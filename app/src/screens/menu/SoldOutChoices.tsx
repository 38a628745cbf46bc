import { matcherFor } from '@pos/domain/input/search';
import type { OptionChoice } from '@pos/domain/records/menu';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button';
import { Labelled } from '../../components/Labelled';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useChoiceSwitch, useOptionGroups } from '../../hooks/menu/useOptionGroups';
import { space } from '../../theme/tokens';
import { holdersOf } from './GroupPicker';

const MOST_SHOWN = 20;

// The icon changes and the label does not, so that a tap moves no neighbour.
const ChoiceSwitch = ({ choice }: { choice: OptionChoice }): ReactElement => (
  <Button
    role="switch"
    aria-checked={!choice.soldOut}
    variant={choice.soldOut ? 'solid' : 'soft'}
    tone={choice.soldOut ? 'red' : 'neutral'}
    icon={choice.soldOut ? 'block' : 'check'}
    label={choice.name}
    onPress={useChoiceSwitch(choice).run}
  />
);

/** The choices of the groups that match a search. One tap marks a choice sold out, or back. */
export const SoldOutChoices = ({ query }: { query: string }): ReactElement | null => {
  const { t } = useTranslation();
  const matches = matcherFor(query);
  const found = useOptionGroups().filter(({ group }) => [group, ...group.choices].some(({ name }) => matches(name)));
  if (found.length === 0) return null;
  return (
    <Column style={styles.padded}>
      <Text tone="quiet">{t('menu.soldOutChoicesHint')}</Text>
      {found.slice(0, MOST_SHOWN).map(use => (
        <Labelled key={use.key} label={`${use.group.name} · ${holdersOf(use, t)}`}>
          <Row wrap>
            {use.group.choices.map(choice => (
              <ChoiceSwitch key={choice.id} choice={choice} />
            ))}
          </Row>
        </Labelled>
      ))}
      {found.length > MOST_SHOWN && (
        <Text center tone="quiet">
          {t('stock.recipe.more')}
        </Text>
      )}
    </Column>
  );
};

const styles = StyleSheet.create({ padded: { padding: space.md } });
