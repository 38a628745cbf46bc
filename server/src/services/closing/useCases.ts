import { closeDay, dayReport, listDayCloses, myDay } from './days';
import { closeDrawer, listDrawers, moveCash, openDrawer } from './drawers';

export const closingUseCases = { closeDay, closeDrawer, dayReport, listDayCloses, listDrawers, moveCash, myDay, openDrawer };
