import accounts from './es/accounts.json';
import activity from './es/activity.json';
import bill from './es/bill.json';
import closing from './es/closing.json';
import common from './es/common.json';
import courses from './es/courses.json';
import devices from './es/devices.json';
import editor from './es/editor.json';
import home from './es/home.json';
import importing from './es/importing.json';
import kitchen from './es/kitchen.json';
import menu from './es/menu.json';
import orders from './es/orders.json';
import payments from './es/payments.json';
import pricing from './es/pricing.json';
import printing from './es/printing.json';
import problems from './es/problems.json';
import refusals from './es/refusals.json';
import reports from './es/reports.json';
import room from './es/room.json';
import screens from './es/screens.json';
import settings from './es/settings.json';
import staff from './es/staff.json';
import stock from './es/stock.json';
import sync from './es/sync.json';
import tables from './es/tables.json';
import upkeep from './es/upkeep.json';

/** Model-written. */
export const es = {
  accounts,
  activity,
  bill,
  closing,
  common,
  courses,
  devices,
  editor,
  home,
  importing,
  kitchen,
  menu,
  orders,
  payments,
  pricing,
  printing,
  problems,
  refusals,
  reports,
  room,
  screens,
  settings,
  staff,
  stock,
  sync,
  tables,
  upkeep,
};
