import type { z } from 'zod';
import type { Need } from '../access/permissions';

/** The tables whose records a path's `:id` may name. The record decides which restaurant a call is for. */
export type RecordKind =
  | 'restaurants'
  | 'roles'
  | 'memberships'
  | 'devices'
  | 'stations'
  | 'printers'
  | 'print_agents'
  | 'menu_categories'
  | 'menu_items'
  | 'tax_classes'
  | 'charges'
  | 'dining_tables'
  | 'plan_blocks'
  | 'orders'
  | 'order_lines'
  | 'ledger'
  | 'drawer_shifts'
  | 'tickets'
  | 'stock_items'
  | 'stock_movements'
  | 'alerts';

/** Each class has its own allowance of requests for an address, so guests on the restaurant's Wi-Fi cannot use up the staff's. */
export type RateClass = 'staff' | 'pages' | 'guest' | 'costly' | 'signUp';

/** Tokens that belong to a machine and to no person. Each kind opens only the endpoints whose `access` is that kind. */
export const DEVICE_KINDS = ['device'] as const;
export type DeviceKind = (typeof DEVICE_KINDS)[number];

/** One call of the API. The server's routes, validation, permission checks and OpenAPI document, and the app's client, all come from these. */
export interface Endpoint {
  summary: string;
  method: 'GET' | 'POST' | 'PUT' | 'PATCH' | 'DELETE';
  path: string;
  /** Anyone, any signed-in user, a kind of device, or what a member of the restaurant needs. */
  access: 'public' | 'user' | DeviceKind | Need;
  /** Whether someone who signed in with a PIN may call it. By default they may make a member's calls, and not a user's. */
  byPin?: boolean;
  record?: RecordKind;
  /** The path's parameters together with the body, or with the query for a GET or DELETE. */
  input: z.ZodObject;
  output: z.ZodType;
  /** Its body is a file, which the input holds as `content` and `mediaType`. The rest of the input is the query. */
  upload?: boolean;
  /** Answers 201. */
  creates?: boolean;
  /** The allowance that the call draws on. By default that is `guest` for a public call, and `staff` for any other. */
  rate?: RateClass;
}

/** Whether it is called by a member, in one restaurant. */
export const isForMembers = ({ access }: Pick<Endpoint, 'access'>): boolean =>
  access !== 'public' && access !== 'user' && !DEVICE_KINDS.includes(access as DeviceKind);

/** Where the path's `:id` names one record and the body's `id` a new one, the input holds the new one's under this name. */
export const NEW_ID = 'newId';

export const takesNewId = ({ input }: Pick<Endpoint, 'input'>): boolean => NEW_ID in input.shape;

/** The name under which an input's field travels. */
export const wireNameOf = (field: string): string => (field === NEW_ID ? 'id' : field);

export const withWireNames = <T>(fields: Record<string, T>): Record<string, T> =>
  Object.fromEntries(Object.entries(fields).map(([field, value]) => [wireNameOf(field), value]));

/** Whether its input travels as a JSON body. */
export const hasBody = ({ method, upload }: Pick<Endpoint, 'method' | 'upload'>): boolean =>
  method !== 'GET' && method !== 'DELETE' && !upload;

export const pathParamsOf = ({ path }: Pick<Endpoint, 'path'>): string[] =>
  [...path.matchAll(/:(\w+)/g)].map(([, param]) => param as string);
