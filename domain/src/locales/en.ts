import { PROBLEM_MESSAGES } from '../input/problems';
import { REFUSALS, type RefusalCode } from '../refusal';
import { accounts } from './en/accounts';
import { activity } from './en/activity';
import { bill } from './en/bill';
import { common } from './en/common';
import { editor } from './en/editor';
import { home } from './en/home';
import { kitchen } from './en/kitchen';
import { menu } from './en/menu';
import { orders } from './en/orders';
import { reports } from './en/reports';
import { screens } from './en/screens';
import { settings } from './en/settings';
import { staff } from './en/staff';
import { stock } from './en/stock';
import { sync } from './en/sync';
import { tables } from './en/tables';

const refusals = Object.fromEntries(Object.entries(REFUSALS).map(([code, [, message]]) => [code, message])) as Record<RefusalCode, string>;

export const en = {
  accounts,
  activity,
  bill,
  common,
  editor,
  home,
  kitchen,
  menu,
  orders,
  reports,
  screens,
  settings,
  staff,
  stock,
  sync,
  tables,
  refusals,
  problems: PROBLEM_MESSAGES as Record<keyof typeof PROBLEM_MESSAGES, string>,
};
