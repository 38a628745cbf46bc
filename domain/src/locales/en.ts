import { activity } from './en/activity';
import { bill } from './en/bill';
import { closing } from './en/closing';
import { courses } from './en/courses';
import { devices } from './en/devices';
import { editor } from './en/editor';
import { home } from './en/home';
import { importing } from './en/importing';
import { kitchen } from './en/kitchen';
import { menu } from './en/menu';
import { orders } from './en/orders';
import { payments } from './en/payments';
import { pricing } from './en/pricing';
import { printing } from './en/printing';
import { reports } from './en/reports';
import { room } from './en/room';
import { settings } from './en/settings';
import { staff } from './en/staff';
import { stock } from './en/stock';
import { sync } from './en/sync';
import { tables } from './en/tables';
import { upkeep } from './en/upkeep';
import { signInWords } from './signInWords';

/** The app's words. */
export const en = {
  ...signInWords,
  activity,
  bill,
  closing,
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
  reports,
  room,
  settings,
  staff,
  stock,
  sync,
  tables,
  upkeep,
};
