import accounts from './fr/accounts.json';
import activity from './fr/activity.json';
import bill from './fr/bill.json';
import closing from './fr/closing.json';
import common from './fr/common.json';
import courses from './fr/courses.json';
import devices from './fr/devices.json';
import editor from './fr/editor.json';
import home from './fr/home.json';
import importing from './fr/importing.json';
import kitchen from './fr/kitchen.json';
import menu from './fr/menu.json';
import orders from './fr/orders.json';
import payments from './fr/payments.json';
import pricing from './fr/pricing.json';
import printing from './fr/printing.json';
import problems from './fr/problems.json';
import refusals from './fr/refusals.json';
import reports from './fr/reports.json';
import room from './fr/room.json';
import screens from './fr/screens.json';
import settings from './fr/settings.json';
import staff from './fr/staff.json';
import stock from './fr/stock.json';
import sync from './fr/sync.json';
import tables from './fr/tables.json';
import upkeep from './fr/upkeep.json';

/** Model-written. */
export const fr = {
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
