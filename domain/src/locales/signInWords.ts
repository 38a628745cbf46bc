import { PROBLEM_MESSAGES } from '../input/problems';
import { REFUSALS, type RefusalCode } from '../refusal';
import { accounts } from './en/accounts';
import { common } from './en/common';
import { screens } from './en/screens';

const refusals = Object.fromEntries(Object.entries(REFUSALS).map(([code, [, message]]) => [code, message])) as Record<RefusalCode, string>;

/** The English that a browser loads before its first screen. The other areas, in `en.ts`, come with the next screen. */
export const signInWords = {
  accounts,
  common,
  screens,
  refusals,
  problems: PROBLEM_MESSAGES as Record<keyof typeof PROBLEM_MESSAGES, string>,
};
