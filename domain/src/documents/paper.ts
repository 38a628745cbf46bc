import type { Currency } from '../money/currency';
import type { BillDocument } from './bill';
import type { TicketDocument } from './ticket';

/** A page of labelled figures or plain sentences, such as a closing report or a test page. */
export interface SlipDocument {
  title: string;
  details: string[];
  sections: { heading?: string; rows: { label: string; value?: string; strong?: boolean }[] }[];
}

/** What a print job holds. A void, a late note or a move is the ticket's own dishes under a banner. */
export type Paper =
  | { kind: 'ticket'; banner: string | null; ticket: TicketDocument }
  | { kind: 'bill'; bill: BillDocument; time: string; currency: Currency; trackingToken: string | null }
  | { kind: 'slip'; slip: SlipDocument }
  | { kind: 'drawer' };
