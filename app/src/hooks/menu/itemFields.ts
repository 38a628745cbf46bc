import { choiceInput, optionGroupInput, timedPriceInput } from '@pos/domain/api/menu';
import { priceMinor } from '@pos/domain/input/fields';
import { typedMinor, typedNumber } from '@pos/domain/input/typedNumbers';
import type { GroupInput } from '@pos/domain/menu/optionGroups';
import type { OptionGroup, TimedPrice } from '@pos/domain/records/menu';
import { z } from 'zod';
import type { Format } from '../../locales/format';

export const priceField = (decimals: number): z.ZodType<number, string> => typedMinor(decimals).pipe(priceMinor);

/** A price that may be left blank, for none. */
export const optionalPriceField = (decimals: number): z.ZodType<number, string> =>
  z
    .string()
    .transform(typed => typed.trim() || '0')
    .pipe(priceField(decimals));

interface TypedChoice {
  id?: string;
  name: string;
  priceMinor: string;
}

export interface TypedGroup {
  id?: string;
  name: string;
  minChoices: number;
  maxChoices: string;
  choices: TypedChoice[];
  shared?: boolean;
}

/** What is sold out is left out, so that a cook's tap does not count as a change to an open form. */
export const typedGroupOf = (group: OptionGroup, { typedMoney }: Format): TypedGroup => ({
  ...group,
  maxChoices: String(group.maxChoices),
  choices: group.choices.map(({ id, name, priceMinor: extra }) => ({ id, name, priceMinor: extra ? typedMoney(extra) : '' })),
});

export const describeGroup = ({ name, choices }: TypedGroup): string => `${name} (${describeChoices(choices)})`;

export const describeChoices = (choices: readonly TypedChoice[]): string =>
  choices.map(choice => (choice.priceMinor ? `${choice.name} +${choice.priceMinor}` : choice.name)).join(', ');

/** Enter adds a row for the next choice, so the last one is often blank. */
const withoutBlankEnd = (choices: TypedChoice[]): TypedChoice[] =>
  choices.filter(
    (choice, index) => index === 0 || index < choices.length - 1 || Boolean(choice.id ?? `${choice.name}${choice.priceMinor}`.trim())
  );

export const groupField = (decimals: number): z.ZodType<GroupInput, TypedGroup> =>
  z.object({
    ...optionGroupInput.shape,
    maxChoices: typedNumber(0).pipe(optionGroupInput.shape.maxChoices),
    choices: z
      .custom<TypedChoice[]>()
      .transform(withoutBlankEnd)
      .pipe(z.array(choiceInput.extend({ priceMinor: optionalPriceField(decimals) }))),
  });

export type Period = Omit<TimedPrice, 'priceMinor'>;

export type TypedTimedPrice = Period & { priceMinor: string };

export const HAPPY_HOUR: Period = { days: [1, 2, 3, 4, 5], from: '17:00', to: '19:00' };

export const periodField = timedPriceInput.omit({ priceMinor: true });

export const timedPriceField = (decimals: number): z.ZodType<TimedPrice, TypedTimedPrice> =>
  periodField.extend({ priceMinor: priceField(decimals) });
