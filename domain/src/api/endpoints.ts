import type { z } from 'zod';
import { accountEndpoints } from './accounts';
import { deviceEndpoints } from './devices';
import { closingEndpoints } from './closing';
import { guestEndpoints } from './guests';
import { importEndpoints } from './importing';
import { kitchenEndpoints } from './kitchen';
import { menuEndpoints } from './menu';
import { noteEndpoints } from './notes';
import { orderCommandEndpoints } from './orderCommands';
import { orderQueryEndpoints } from './orderQueries';
import { pricingEndpoints } from './pricing';
import { printingEndpoints } from './printing';
import { reportEndpoints } from './reports';
import { restaurantEndpoints } from './restaurants';
import { staffEndpoints } from './staff';
import { stockEndpoints } from './stock';
import { tableEndpoints } from './tables';
import { ticketCommandEndpoints } from './ticketCommands';

/** The whole HTTP API, by name. */
export const ENDPOINTS = {
  ...accountEndpoints,
  ...restaurantEndpoints,
  ...staffEndpoints,
  ...deviceEndpoints,
  ...menuEndpoints,
  ...importEndpoints,
  ...pricingEndpoints,
  ...tableEndpoints,
  ...orderCommandEndpoints,
  ...orderQueryEndpoints,
  ...noteEndpoints,
  ...ticketCommandEndpoints,
  ...kitchenEndpoints,
  ...printingEndpoints,
  ...guestEndpoints,
  ...closingEndpoints,
  ...stockEndpoints,
  ...reportEndpoints,
} as const;

export type EndpointName = keyof typeof ENDPOINTS;

/** What a caller passes. */
export type RequestOf<N extends EndpointName> = z.input<(typeof ENDPOINTS)[N]['input']>;
/** What a handler receives: the request, checked and tidied. */
export type InputOf<N extends EndpointName> = z.output<(typeof ENDPOINTS)[N]['input']>;
export type OutputOf<N extends EndpointName> = z.output<(typeof ENDPOINTS)[N]['output']>;
