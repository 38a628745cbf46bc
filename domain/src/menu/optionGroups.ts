import type { z } from 'zod';
import type { optionGroupInput } from '../api/menu';
import type { MenuItem, OptionChoice, OptionGroup } from '../records/menu';
import { Refusal } from '../refusal';

// Each item holds its groups whole, so that its record alone can price a dish. This file keeps the copies of a shared group alike.

export type GroupInput = z.output<typeof optionGroupInput>;

type Holder = Pick<MenuItem, 'id' | 'optionGroups'>;

export const choicesOn = (item: Pick<MenuItem, 'optionGroups'>): OptionChoice[] => item.optionGroups.flatMap(group => group.choices);

export const soldOutChoices = (item: Pick<MenuItem, 'optionGroups'>, chosen: readonly { id: string }[]): OptionChoice[] =>
  chosen.length === 0 ? [] : choicesOn(item).filter(choice => choice.soldOut && chosen.some(({ id }) => id === choice.id));

/** Equal for two groups that ask the same and offer the same choices, with the same ids and prices. */
const contentOf = ({ id, name, minChoices, maxChoices, choices }: OptionGroup): string =>
  JSON.stringify([id, name, minChoices, maxChoices, choices.map(choice => [choice.id, choice.name, choice.priceMinor])]);

const choiceOf = ({ id, name, priceMinor }: OptionChoice, soldOut: boolean): OptionChoice => ({
  id,
  name,
  priceMinor,
  ...(soldOut && { soldOut }),
});

const groupOf = ({ id, shared, choices, ...rules }: GroupInput, soldOutIds: ReadonlySet<string>, newId: () => string): OptionGroup => ({
  ...rules,
  id: id ?? newId(),
  ...(shared && { shared }),
  choices: choices.map(choice => choiceOf({ ...choice, id: choice.id ?? newId() }, soldOutIds.has(choice.id ?? ''))),
});

const hasRepeatedChoice = (item: Holder): boolean => new Set(choicesOn(item).map(({ id }) => id)).size < choicesOn(item).length;

/**
 * Gives an item these groups. `others` are the rest of the menu, and the answer is the item and then those of them that change with it.
 * - A shared group that the item has already changes on every item.
 * - A shared group that is new to it must be as the others have it. If it was another item's own, both now share it.
 * - What is sold out stays so.
 */
export const withOptionGroups = <T extends Holder>(
  item: T,
  given: readonly GroupInput[],
  others: readonly T[],
  newId: () => string
): [T, ...T[]] => {
  const soldOutIds = new Set([item, ...others].flatMap(choicesOn).flatMap(choice => (choice.soldOut ? choice.id : [])));
  const optionGroups = given.map(group => groupOf(group, soldOutIds, newId));

  const updated = (theirs: OptionGroup): OptionGroup => {
    const ours = optionGroups.find(({ id, shared }) => shared && id === theirs.id);
    if (!ours) return theirs;
    const isAlike = contentOf(ours) === contentOf(theirs);
    if (!theirs.shared) return isAlike ? ours : theirs;
    if (isAlike) return theirs;
    if (!item.optionGroups.some(({ id, shared }) => shared && id === ours.id)) throw new Refusal('changed_meanwhile');
    return ours;
  };
  const changed = others.flatMap(other => {
    const groups = other.optionGroups.map(updated);
    return groups.some((group, index) => group !== other.optionGroups[index]) ? { ...other, optionGroups: groups } : [];
  });
  const all: [T, ...T[]] = [{ ...item, optionGroups }, ...changed];
  if (all.some(hasRepeatedChoice)) throw new Refusal('choice_twice');
  return all;
};

/** The items that change when a choice sells out or comes back. A choice is the same one wherever its id is. */
export const withChoiceSoldOut = <T extends Holder>(items: readonly T[], choiceId: string, soldOut: boolean): T[] =>
  items
    .filter(item => choicesOn(item).some(choice => choice.id === choiceId && Boolean(choice.soldOut) !== soldOut))
    .map(item => ({
      ...item,
      optionGroups: item.optionGroups.map(group => ({
        ...group,
        choices: group.choices.map(choice => (choice.id === choiceId ? choiceOf(choice, soldOut) : choice)),
      })),
    }));

export interface GroupInUse {
  /** Tells it from other groups, also from one that a program gave the same id. */
  key: string;
  group: OptionGroup;
  items: MenuItem[];
}

/** Every group on the menu, a shared one once, with the items that have it. */
export const groupsInUse = (items: readonly MenuItem[]): GroupInUse[] => {
  const uses = new Map<string, GroupInUse>();
  for (const item of items) {
    for (const group of item.optionGroups) {
      const key = group.shared ? group.id : `${item.id} ${group.id}`;
      if (!uses.get(key)?.items.push(item)) uses.set(key, { key, group, items: [item] });
    }
  }
  return [...uses.values()];
};
