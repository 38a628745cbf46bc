import { z } from 'zod';

export const id = z.string();
export const maybeId = id.nullable();
export const maybeText = z.string().nullable();
export const time = z.iso.datetime();
export const maybeTime = time.nullable();
export const int = z.int();

export const ORDER_TYPES = ['dine_in', 'takeaway', 'delivery'] as const;
