import type { OptionChoice, OptionGroup } from '@pos/domain/records/menu';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip } from '../../components/Chip';
import { Labelled } from '../../components/Labelled';
import { Row } from '../../components/Stack';
import { useFormat } from '../../hooks/useFormat';

interface Props {
  group: OptionGroup;
  /** The line's choices in all groups. */
  chosenIds: string[];
  /** A missing choice is an error once the user has tried to save. */
  insists: boolean;
  onChange: (chosenIds: string[]) => void;
}

export const isAnswered = ({ choices, minChoices }: OptionGroup, chosenIds: readonly string[]): boolean =>
  choices.filter(({ id }) => chosenIds.includes(id)).length >= minChoices;

export const OptionChoices = ({ group, chosenIds, insists, onChange }: Props): ReactElement => {
  const { t } = useTranslation();
  const { money } = useFormat();
  const { name, choices, minChoices: min, maxChoices: max } = group;
  const ownIds = chosenIds.filter(id => choices.some(choice => choice.id === id));
  const isRadio = min === 1 && max === 1;
  const rule =
    min === 0 ? t('editor.optionalUpTo', { max }) : min === max ? t('editor.required', { min }) : t('editor.requiredRange', { min, max });

  const labelOf = (choice: OptionChoice): string => {
    if (choice.soldOut) return t('menu.soldOutChoice', { name: choice.name });
    return choice.priceMinor ? t('editor.pricedChoice', { name: choice.name, price: money(choice.priceMinor) }) : choice.name;
  };

  const toggle = (id: string): void => {
    const others = chosenIds.filter(other => other !== id && (max > 1 || !ownIds.includes(other)));
    onChange(ownIds.includes(id) && !isRadio ? others : [...others, id]);
  };
  return (
    <Labelled label={name} hint={rule} error={insists && !isAnswered(group, chosenIds) ? rule : undefined}>
      <Row wrap role={isRadio ? 'radiogroup' : 'group'} aria-label={name}>
        {choices.map(choice => (
          <Chip
            key={choice.id}
            role={isRadio ? 'radio' : 'checkbox'}
            label={labelOf(choice)}
            selected={ownIds.includes(choice.id)}
            disabled={(choice.soldOut || (max > 1 && ownIds.length >= max)) && !ownIds.includes(choice.id)}
            onPress={() => toggle(choice.id)}
          />
        ))}
      </Row>
    </Labelled>
  );
};
