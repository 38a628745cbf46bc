import { mostFrequentParts } from '@pos/domain/orders/notes';
import { latestNotes } from '../../repositories/orderLines';
import { restaurantRead } from '../core/restaurantRead';

const NOTES_READ = 200;

export const frequentNotes = restaurantRead<'frequentNotes'>(async ({ db, input }) => ({
  notes: mostFrequentParts(await latestNotes(db, input.id, NOTES_READ)),
}));
