import type { z } from 'zod';
import type { MessageParams } from './messages';

/** What can be wrong with one field. The server answers in these words, and the app translates by the code. */
export const PROBLEM_MESSAGES = {
  required: 'This is required',
  invalid: 'This is not a valid value',
  too_short: 'Use at least {{min}} characters',
  too_long: 'Use at most {{max}} characters',
  too_few: 'Choose at least {{min}}',
  too_many: 'The limit is {{max}}',
  too_low: 'The lowest allowed is {{min}}',
  too_high: 'The highest allowed is {{max}}',
  not_positive: 'Enter more than {{min}}',
  not_whole: 'Enter a whole number',
  not_a_number: 'Enter a number, such as 12.50',
  too_many_decimals: 'Use at most {{max}} decimals',
  ambiguous_number: '"{{typed}}" could mean {{grouped}} or a fraction. Leave out the thousands separator',
  ambiguous_comma: '"{{typed}}" could mean {{grouped}} or {{fraction}}. Type one of those',
  not_an_amount: 'Enter an amount, not a percentage',
  not_a_percentage: 'Enter a percentage, not an amount',
  unprintable: 'Remove the characters that cannot be shown',
  repeated: 'Each one may appear only once',
  name_taken: 'This name is already in use',
  price_below_zero: 'This would take a price below zero',
  more_than_offered: 'This asks for more choices than can be made',
  station_exists: 'There is already a station with this name',
  station_is_pass: 'The Pass is built in, and shows every dish. Choose another name',
  not_json: 'Send a JSON object, with Content-Type: application/json',
  not_a_table: 'Send the file as text/csv, or with the type of an .xlsx workbook',
  too_deep: 'Nest lists and objects at most {{max}} deep',
  too_many_values: 'Send at most {{max}} values',
  bad_email: 'Enter an email address, such as name@example.com',
  bad_pin: 'Use 4 to 8 digits',
  has_account: 'This person has an account, so the name is their own',
  not_your_password: 'Wrong password',
  bad_server: 'Enter an address, such as pos.example.com or 192.168.1.20:3000',
  bad_printer_address: 'Enter the printer’s IP address, with no port, such as 192.168.1.50',
  bad_currency: 'This is not a currency. Choose one, such as EUR',
  bad_time_zone: 'Enter a time zone, such as Europe/Paris',
  bad_time: 'Enter a time, such as 04:00',
  bad_date: 'Enter a date, such as 2027-01-31',
  ends_before_start: 'The last day is before the first',
  too_many_days: 'Choose at most {{max}} days',
  bad_id: 'Use 8 to 64 letters, digits, hyphens or underscores',
  one_discount: 'Give either an amount or a percentage',
  tax_twice: 'This tax is already listed for the same type of order',
  unnumbered: 'Use a label with a number, such as T1',
  not_in_run: 'Use a later label of the same kind, such as {{example}}',
  dine_in_only: 'Only a dine-in order has a table',
  unit_cost_too_high: 'This comes to more than {{max}} minor units for one unit',
  zero: 'Enter an amount other than zero',
  nothing_counted: 'Enter how many you have of each note and coin',
  count_differs: 'The notes and coins do not add up to the count',
  cash_only: 'Only cash is tendered',
  late_before_slow: 'Late must come after slow',
  tip_over_amount: 'The amount includes the tip, so it cannot be less',
  one_correction: 'Either reverse the payment, or give a method or a tip',
  lines_or_amount: 'Give either items or an amount',
  several_payments: 'Several orders have a payment with this id. Name the order',
  tendered_short: 'The cash tendered is less than the amount',
  not_on_line: 'The line has only {{max}}',
} as const;

type ProblemCode = keyof typeof PROBLEM_MESSAGES;

export interface Problem {
  code: ProblemCode;
  params?: MessageParams;
}

/** The options that make a zod check report one of our problems. */
export const reporting = (code: ProblemCode, params?: MessageParams): { params: { problem: Problem } } => ({
  params: { problem: { code, params } },
});

const FORMAT_PROBLEMS: Record<string, ProblemCode> = { email: 'bad_email', date: 'bad_date' };

const problemOf = (issue: z.core.$ZodIssue): Problem => {
  switch (issue.code) {
    case 'custom':
      return (issue.params?.problem as Problem | undefined) ?? { code: 'invalid' };
    case 'invalid_type':
      return { code: issue.input == null ? 'required' : issue.expected === 'int' ? 'not_whole' : 'invalid' };
    case 'invalid_format':
      return { code: FORMAT_PROBLEMS[issue.format] ?? 'invalid' };
    case 'too_small': {
      const params = { min: Number(issue.minimum) };
      if (issue.origin === 'string') return { code: issue.input === '' ? 'required' : 'too_short', params };
      return { code: issue.origin === 'array' ? 'too_few' : issue.inclusive ? 'too_low' : 'not_positive', params };
    }
    case 'too_big':
      return {
        code: issue.origin === 'string' ? 'too_long' : issue.origin === 'array' ? 'too_many' : 'too_high',
        params: { max: Number(issue.maximum) },
      };
    default:
      return { code: 'invalid' };
  }
};

/** More than any form has fields. The answer is stored, and must stay small whatever was sent. */
const PROBLEMS_NAMED = 1000;

type Checked<T> = { value: T; problems?: undefined } | { value?: undefined; problems: Record<string, Problem> };

/** Parses a value, or names the first problem of each field by its dotted path. */
export const check = <S extends z.ZodType>(schema: S, input: unknown): Checked<z.output<S>> => {
  const result = schema.safeParse(input, { reportInput: true });
  if (result.success) return { value: result.data };
  const problems: Record<string, Problem> = {};
  for (const issue of result.error.issues.slice(0, PROBLEMS_NAMED)) problems[issue.path.join('.')] ??= problemOf(issue);
  return { problems };
};
