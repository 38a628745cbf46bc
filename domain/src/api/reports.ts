import { z } from 'zod';
import { PRINT_BILLS } from '../access/permissions';
import { date, recordId } from '../input/fields';
import { reportRecord } from '../records/report';
import type { Endpoint } from './endpoint';
import { fileOutput } from './file';

/** The languages that receipts and report files are written in. */
export const DOCUMENT_LANGUAGES = ['en', 'es', 'fr', 'de'] as const;

export type DocumentLanguage = (typeof DOCUMENT_LANGUAGES)[number];

export const lang = z.enum(DOCUMENT_LANGUAGES).default('en');

export const reportEndpoints = {
  report: {
    summary: 'Sales, costs and profit over business days, both ends included: today by default',
    method: 'GET',
    path: '/reports',
    access: ['reports.view'],
    input: z.object({
      from: date.optional(),
      to: date.optional(),
      format: z.enum(['json', 'pdf', 'xlsx']).default('json'),
      lang,
    }),
    output: z.union([reportRecord, fileOutput]),
  },
  receipt: {
    summary: 'The bill of an unpaid order, or the receipt of a settled one, as a PDF',
    method: 'GET',
    path: '/orders/:id/receipt',
    access: PRINT_BILLS,
    record: 'orders',
    input: z.object({
      id: recordId,
      /** For the receipt of one of the order's refunds. */
      refundId: recordId.optional(),
      lang,
      /** The address at which the app reaches the server. The tracking QR code uses it when `PUBLIC_URL` is not set. */
      origin: z
        .url({ protocol: /^https?$/ })
        .max(200)
        .optional(),
    }),
    output: fileOutput,
  },
} as const satisfies Record<string, Endpoint>;
