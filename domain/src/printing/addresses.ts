import { z } from 'zod';
import { reporting } from '../input/problems';

export const USUAL_PRINTER_PORT = 9100;

/** A printer's own test page pads its address with zeros, and some keypads have a comma for a point. */
const tidied = (typed: string): string =>
  typed
    .normalize('NFKC')
    .replace(/\s*[.,。]\s*/g, '.')
    .replace(/\b0+(?=\d)/g, '')
    .trim();

/** An IPv4 address and never a name, so that the address that is checked is the one that is connected to. */
export const printerHost = z
  .string()
  .max(60)
  .overwrite(tidied)
  .refine(host => z.ipv4().safeParse(host).success, reporting('bad_printer_address'));

export const printerPort = z.int().min(1).max(65_535);
