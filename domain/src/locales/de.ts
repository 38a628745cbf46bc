import accounts from './de/accounts.json';
import activity from './de/activity.json';
import bill from './de/bill.json';
import closing from './de/closing.json';
import common from './de/common.json';
import courses from './de/courses.json';
import devices from './de/devices.json';
import editor from './de/editor.json';
import home from './de/home.json';
import importing from './de/importing.json';
import kitchen from './de/kitchen.json';
import menu from './de/menu.json';
import orders from './de/orders.json';
import payments from './de/payments.json';
import pricing from './de/pricing.json';
import printing from './de/printing.json';
import problems from './de/problems.json';
import refusals from './de/refusals.json';
import reports from './de/reports.json';
import room from './de/room.json';
import screens from './de/screens.json';
import settings from './de/settings.json';
import staff from './de/staff.json';
import stock from './de/stock.json';
import sync from './de/sync.json';
import tables from './de/tables.json';
import upkeep from './de/upkeep.json';

/** Model-written. */
export const de = {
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
