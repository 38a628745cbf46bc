import { fillMessage, type MessageParams } from './input/messages';
import { PROBLEM_MESSAGES, type Problem } from './input/problems';
import type { Order } from './records/order';

/** Every way the server says no: its HTTP status and its English message. The app translates by the code. */
export const REFUSALS = {
  invalid: [400, 'Some values need correcting'],
  signed_out: [401, 'Please sign in again'],
  wrong_password: [401, 'Wrong password'],
  unknown_email: [401, 'No account has this email'],
  wrong_pin: [401, 'Wrong PIN'],
  approval_ended: [403, 'The approval is used, out of date, or for something else. Ask again'],
  forbidden: [403, "You don't have permission"],
  not_found: [404, 'Not found'],
  stale_version: [409, 'Updated on another device'],
  changed_meanwhile: [409, 'Not saved: this has just been changed on another device. Check it, and save again'],
  too_large: [413, 'The request is larger than 256 KB'],
  too_many_requests: [429, 'Too many tries. Wait a moment and try again'],

  key_reused: [422, 'This Idempotency-Key was used for another request'],
  sign_up_closed: [403, 'This server takes only people who are invited. Ask for a join code'],
  server_full: [422, 'This server has no room for a new restaurant at present'],
  too_many_restaurants: [422, 'An account owns at most {{max}} restaurants'],
  too_many_devices: [422, 'A restaurant has at most {{max}} devices of this kind'],
  too_many_roles: [422, 'A restaurant has at most {{max}} roles'],
  too_many_staff: [422, 'A restaurant has at most {{max}} staff, past and present'],
  too_many_invitations: [422, '{{max}} invitations are open. Withdraw some first'],
  email_taken: [422, 'This email is already in use'],
  bad_join_code: [422, 'This join code is wrong, used or out of date'],
  not_joined: [422, 'This person has not joined yet'],
  already_joined: [422, 'This person has already joined'],
  role_name_taken: [422, 'There is already a role called {{name}}'],
  role_in_use: [422, 'Give everyone with this role another one first'],
  currency_fixed: [422, 'The currency cannot change once there is an order'],
  currency_counted: [422, 'The currency cannot change once a drawer has been opened or a day closed'],

  file_too_large: [413, 'A file can be at most {{max}} MB'],
  sheet_too_large: [413, 'The sheet is too large to read. Delete the rows and columns beyond your list'],
  bad_rows: [422, 'The file has problems, so nothing was imported'],
  menu_not_empty: [422, 'Samples are only added to an empty menu'],
  menu_too_large: [422, 'The options of all items together are at their limit. Remove some first'],
  too_many_menu_items: [422, 'A menu holds at most {{max}} items'],
  too_many_categories: [422, 'A menu holds at most {{max}} categories'],
  category_not_empty: [422, 'Move or delete the items in {{name}} first'],
  item_unavailable: [422, '{{name}} is not available'],
  too_few_portions: [422, 'Only {{left}} left of {{name}}'],
  bad_options: [422, 'Check the choices for {{group}} on {{name}}'],
  choice_unavailable: [422, 'A choice for {{name}} is no longer on the menu'],
  choice_sold_out: [422, '{{choice}} is sold out, for {{name}}'],
  choice_twice: [422, 'An item cannot offer the same choice in two groups'],
  too_many_option_groups: [422, '{{name}} already has {{max}} option groups'],
  price_required: [422, '{{name}} needs a price'],
  price_fixed: [422, 'The price of {{name}} is set by the menu'],
  too_many_tax_classes: [422, 'A restaurant has at most {{max}} tax classes'],
  tax_class_in_use: [422, '{{name}} uses this tax class. Give it another one first'],
  too_many_charges: [422, 'A restaurant has at most {{max}} charges'],
  too_many_printers: [422, 'A restaurant has at most {{max}} printers'],
  too_many_print_agents: [422, 'At most {{max}} computers can be paired. Unpair one first'],
  too_many_print_jobs: [422, '{{max}} print jobs are waiting. Print or discard them first'],
  no_printer: [422, 'No printer is set up for this'],
  too_many_stations: [422, 'A kitchen has at most {{max}} stations'],

  too_many_stock_items: [422, 'A restaurant has at most {{max}} stock items'],
  stock_has_movements: [422, '{{name}} has movements, so it can only be archived'],
  stock_archived: [422, '{{name}} is archived. Restore it first'],
  not_reversible: [422, 'Only a wastage or a purchase can be reversed, and only once'],
  purchase_too_old: [422, 'A purchase can be reversed for {{max}} days. Edit the quantity and the cost instead'],
  stock_unit_in_use: [422, 'The unit of {{name}} is fixed, because a recipe or a movement uses it'],
  stock_out_of_range: [422, 'The stock of {{name}} would be more than {{max}} from zero. Check its quantity and recipes'],
  report_too_large: [422, 'The totals are too large to give exactly. Choose fewer days'],

  too_many_blocks: [422, 'A restaurant has at most {{max}} blocks on its plans'],
  too_many_tables: [422, 'A restaurant has at most {{max}} tables'],
  label_taken: [422, 'There is already a table called {{label}}'],
  table_in_use: [422, '{{label}} has an open order, so it cannot be deleted'],
  table_occupied: [422, '{{label}} already has an open order'],
  not_dine_in: [422, 'Only a dine-in order can be at a table'],
  cannot_merge: [422, 'Only two orders of one type and tax rate can be merged, and never deliveries'],
  bill_gone: [422, '{{label}} has been closed, so nothing can be moved to it'],
  cannot_split: [422, 'A delivery cannot be split'],
  nothing_left: [422, 'Leave at least one item on this bill'],

  order_closed: [422, 'This order is closed'],
  order_dispatched: [422, 'This order has already left for delivery'],
  table_too_full: [422, 'A table has at most {{bills}} open bills, with {{lines}} lines together'],
  too_many_choices: [422, 'An order holds at most {{max}} chosen options'],
  too_many_open_orders: [422, '{{max}} orders are open. Settle or cancel some first'],
  open_orders_too_large: [422, 'Open orders hold at most {{max}} lines, or fewer with many options. Settle or cancel some first'],
  too_many_lines: [422, 'An order holds at most {{max}} lines'],
  subtotal_too_large: [422, 'The subtotal would be over the limit of {{max}} minor units'],
  line_sent: [422, '{{name}} is already in the kitchen. Void it instead'],
  line_served: [422, '{{name}} has already been served'],
  line_not_sent: [422, '{{name}} has not been sent to the kitchen yet'],
  line_moved: [422, 'Moved to {{label}} before it was sent'],
  line_voided: [422, '{{name}} is already voided'],
  nothing_to_send: [422, 'Nothing new to send'],
  discount_too_large: [422, 'The discount is more than the subtotal'],
  charge_stays: [422, 'That would take {{name}} off dishes that were served. Ask someone who can give discounts'],
  nothing_to_settle: [422, 'There is nothing on this bill'],
  underpaid: [422, 'The payments do not cover the total'],
  has_payments: [422, 'Payments have been taken for this. Give them back first'],
  refund_too_large: [422, 'That is more than is left to give back'],
  payment_reversed: [422, 'This payment has been reversed'],
  payment_given_back: [422, 'Some of this payment has been given back, so it cannot be reversed'],
  too_many_payments: [422, 'A bill holds at most {{max}} payments, corrections and refunds'],
  drawer_closed: [422, 'This drawer has already been counted'],
  too_many_drawers: [422, 'At most {{open}} drawers can be open, and {{max}} opened in a day'],
  too_many_movements: [422, 'Cash can be paid in or out {{max}} times. Count this drawer, and open another'],
  day_not_started: [422, 'This day has not started yet'],
  day_unfinished: [422, 'Still unfinished. Open bills: {{openBills}}. Owed to guests: {{owedBills}}. Open drawers: {{openDrawers}}'],
  not_delivered: [422, 'A delivery is settled once it is delivered'],
  wrong_step: [422, 'The order is not at that step'],
  unsent_lines: [422, 'Send or remove the held lines first'],

  // A device says these itself, before anything is sent.
  not_approved: [403, 'Not done: nobody has approved it'],
  outbox_full: [422, '{{max}} changes are already waiting. Reconnect before adding more'],
  storage_full: [422, 'Not saved: this device has no storage left'],

  server_error: [500, 'Something went wrong on the server. Try again'],
  app_too_old: [426, 'Update this app'],
  disk_full: [507, "The server's disk is full, so nothing was saved"],
} as const;

export type RefusalCode = keyof typeof REFUSALS;

interface RefusalDetail {
  /** The values in the message, for translation. */
  params?: MessageParams;
  /** What is wrong with each field, for translation. */
  problems?: Record<string, Problem>;
  /** The current order on a stale version, or the one that holds a table. */
  order?: Order;
  /** The order that took the lines of a closed one. */
  mergedIntoId?: string;
  /** The line that could not be added. */
  lineId?: string;
  retryAfterSeconds?: number;
}

export interface RefusalBody extends RefusalDetail {
  code: RefusalCode;
  message: string;
  fields?: Record<string, string>;
}

/** A definite no, thrown by a rule and carried unchanged from the server to the screen. */
export class Refusal extends Error {
  readonly code: RefusalCode;
  readonly status: number;
  readonly detail: RefusalDetail;

  constructor(code: RefusalCode, detail: RefusalDetail = {}) {
    const [status, message] = REFUSALS[code];
    super(fillMessage(message, detail.params));
    this.code = code;
    this.status = status;
    this.detail = detail;
  }

  toBody(): RefusalBody {
    const body = { ...this.detail, code: this.code, message: this.message };
    if (this.code !== 'invalid') return body;
    const fields = Object.entries(this.detail.problems ?? {}).map(([field, { code, params }]) => [
      field,
      fillMessage(PROBLEM_MESSAGES[code], params),
    ]);
    return { ...body, fields: Object.fromEntries(fields) };
  }
}

export const invalidField = (field: string, problem: Problem): Refusal => new Refusal('invalid', { problems: { [field]: problem } });

export const found = <T>(record: T | null | undefined): T => {
  if (record == null) throw new Refusal('not_found');
  return record;
};
