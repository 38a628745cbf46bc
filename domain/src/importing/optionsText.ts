import { optionGroupInput } from '../api/menu';
import { LIMITS } from '../limits';
import { toTypedAmount } from '../money/currency';
import type { OptionGroup } from '../records/menu';
import { cellProblem } from './cells';
import type { Wording } from './table';

// An item's options in one cell: "Size (1): Small; Large +0.80 | Extras* (0-2): Bacon +2.00; Egg +1.50". A star marks a shared group.

/** A group as a file has it, with no ids. */
export interface ImportedGroup extends Pick<OptionGroup, 'name' | 'minChoices' | 'maxChoices' | 'shared'> {
  choices: { name: string; priceMinor: number; soldOut?: boolean }[];
}

const escaped = (name: string): string => name.replace(/[\\|;:+*(]/g, '\\$&');
const unescaped = (text: string): string => text.replace(/\\(.)/g, '$1');

/** Splits at a mark that has no backslash before it. */
const splitAt = (mark: string, text: string): string[] => text.match(new RegExp(`(?:\\\\.|[^\\\\${mark}])+`, 'g')) ?? [];

export const optionsText = (groups: readonly ImportedGroup[], decimals: number): string =>
  groups
    .map(({ name, shared, minChoices, maxChoices, choices }) => {
      const count = minChoices === maxChoices ? minChoices : `${minChoices}-${maxChoices}`;
      const offered = choices.map(
        choice => escaped(choice.name) + (choice.priceMinor ? ` +${toTypedAmount(choice.priceMinor, decimals)}` : '')
      );
      return `${escaped(name)}${shared ? '*' : ''} (${count}): ${offered.join('; ')}`;
    })
    .join(' | ');

const HEADING = /^((?:\\.|[^\\*(])+)(\*)? ?(?:\((\d+)(?: ?[-–] ?(\d+))?\))?$/;

const groupsInput = optionGroupInput.array().max(LIMITS.optionGroups);

/** With no count, a group asks for one choice. */
export const readOptions = (text: string, readPrice: (text: string) => number, wording: Wording): ImportedGroup[] => {
  const groups = splitAt('|', text).map(group => {
    const [heading = '', ...offered] = splitAt(':', group);
    const [, name = '', star, min = '1', max = min] = HEADING.exec(heading.trim()) ?? [];
    const choices = splitAt(';', offered.join(':').trim()).map(choice => {
      const [choiceName = '', ...price] = splitAt('+', choice);
      return { name: unescaped(choiceName), priceMinor: price.length > 0 ? readPrice(price.join('+')) : 0 };
    });
    return { name: unescaped(name), minChoices: Number(min), maxChoices: Number(max), choices, ...(star && { shared: true }) };
  });
  const { data } = groupsInput.safeParse(groups);
  if (data) return data;
  const cause = wording.t('importing.problems.options', { groups: LIMITS.optionGroups, choices: LIMITS.choicesPerGroup });
  throw cellProblem('options', text, cause, wording);
};
