import { dequal } from 'dequal';
import { isSameName } from '../input/names';
import { LIMITS } from '../limits';
import type { MenuItem, OptionGroup } from '../records/menu';
import type { ImportedItem } from './menuEntries';
import { optionsText, type ImportedGroup } from './optionsText';
import { RowProblem, type Wording } from './table';

/** Takes the first of a list that has a name, so that twins are paired in their order. */
const takeNamed = <T extends { name: string }>(list: T[], name: string): T | undefined => {
  const at = list.findIndex(other => isSameName(other.name, name));
  return at < 0 ? undefined : list.splice(at, 1)[0];
};

/** A name that differs only in its spacing is kept, since a cell's spacing is tidied as it is read. */
export const keptName = (given: string, stored?: string): string => (stored?.replace(/\s+/g, ' ') === given ? stored : given);

const isSizes = (group: OptionGroup, { sizes }: ImportedItem): boolean =>
  group.choices.length === sizes?.choices.length &&
  group.choices.every((choice, at) => isSameName(choice.name, sizes.choices[at]?.name ?? ''));

export interface GroupPlanner {
  groupsFor(entry: ImportedItem, before: MenuItem | undefined): OptionGroup[];
  /** The groups of an item, with the shared ones as the file has left them. */
  withShared(item: MenuItem): OptionGroup[];
}

/** Groups and choices keep their ids by name, so that recipes and waiting orders still find them. */
export const groupPlanner = (menu: readonly MenuItem[], newId: () => string, { t }: Wording): GroupPlanner => {
  const contentOf = (group: ImportedGroup): string => optionsText([group], 0);
  const sharedByContent = new Map(
    menu.flatMap(item => item.optionGroups.filter(group => group.shared)).map(group => [contentOf(group), group])
  );
  const sharedInFile = new Map<string, { group: OptionGroup; row: number }>();

  const merged = ({ shared, choices, ...rules }: ImportedGroup, stored?: OptionGroup): OptionGroup => {
    const unpaired = [...(stored?.choices ?? [])];
    const group = {
      ...rules,
      id: stored?.id ?? newId(),
      name: keptName(rules.name, stored?.name),
      ...((stored ? stored.shared : shared) && { shared: true }),
      choices: Array.from(choices, ({ name, priceMinor, soldOut }) => {
        const own = takeNamed(unpaired, name);
        return { id: own?.id ?? newId(), name: keptName(name, own?.name), priceMinor, ...((soldOut ?? own?.soldOut) && { soldOut: true }) };
      }),
    };
    return stored && dequal(group, stored) ? stored : group;
  };

  const groupFor = (given: ImportedGroup, own: OptionGroup | undefined, row: number): OptionGroup => {
    const group = merged(given, own ?? (given.shared ? sharedByContent.get(contentOf(given)) : undefined));
    if (!group.shared) return group;
    const first = sharedInFile.get(group.id) ?? { group, row };
    if (contentOf(first.group) !== contentOf(group))
      throw new RowProblem(t('importing.problems.sharedDiffers', { name: group.name, row: first.row }));
    sharedInFile.set(group.id, first);
    sharedByContent.set(contentOf(group), first.group);
    return first.group;
  };

  /** A single size, such as Square's "Regular", is no choice at all. */
  const withSizes = (groups: OptionGroup[], { sizes, priceMinor = 0, available, row }: ImportedItem): OptionGroup[] => {
    if (!sizes) return groups;
    const name = sizes.title || t('importing.fields.size');
    const offersOne = (group: OptionGroup): boolean =>
      group.minChoices === 1 && group.choices.some(choice => sizes.choices.some(size => isSameName(size.name, choice.name)));
    const own = groups.find(group => isSameName(group.name, name)) ?? (sizes.choices.length > 1 ? groups.find(offersOne) : undefined);
    if (!own && sizes.choices.length === 1) return groups;
    // If every size is off sale, the item is, and it comes back with one switch.
    const choices = sizes.choices.map(size => ({ ...size, priceMinor: size.priceMinor - priceMinor, soldOut: available && size.soldOut }));
    const given = { name: sizes.title || own?.name || name, minChoices: 1, maxChoices: 1, choices };
    const group = groupFor(given, own, row);
    return own ? groups.map(other => (other === own ? group : other)) : [group, ...groups];
  };

  return {
    groupsFor(entry, before) {
      const unpaired = [...(before?.optionGroups ?? [])];
      const listed = entry.options?.map(given => groupFor(given, takeNamed(unpaired, given.name), entry.row));
      // Sizes have rows of their own, so the options' cell does not name their group.
      const sized = entry.sizes && listed ? withSizes(unpaired, entry).filter(group => isSizes(group, entry)) : [];
      const groups = listed ? [...sized, ...listed] : withSizes(unpaired, entry);
      if (groups.length > LIMITS.optionGroups)
        throw new RowProblem(t('refusals.too_many_option_groups', { name: entry.name, max: LIMITS.optionGroups }));
      if (new Set(groups.map(({ id }) => id)).size < groups.length) throw new RowProblem(t('refusals.choice_twice'));
      return groups;
    },
    withShared: item => item.optionGroups.map(group => (group.shared && sharedInFile.get(group.id)?.group) || group),
  };
};
