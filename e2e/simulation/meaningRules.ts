import assert from 'node:assert/strict';

// What people meant is what the server ends with. These rules go by what was on the screen, whichever command a tap became.

const linesOf = orders => Object.values(orders).flatMap(order => order.lines.filter(line => !line.voidedAt));
const portionsOf = (orders, menuItemId) => linesOf(orders).reduce((sum, line) => sum + (line.menuItemId === menuItemId ? line.qty : 0), 0);

export const createMeaning = () => {
  /** By entry id: `more` of a dish, an edit of a line that was `seen`, the lines that were `sent`, or a tap made `again`. */
  const meant = new Map();
  const landed = new Set();
  const taken = new Set();

  const checkEdit = ({ seen, again }, before, after) => {
    for (const line of linesOf(before)) {
      const now = linesOf(after).find(({ id }) => id === line.id);
      const saw = [seen, ...(again ?? [])].filter(Boolean);
      const isLowered = (now?.qty ?? 0) < line.qty;
      assert(
        !isLowered || saw.some(({ qty }) => qty === line.qty),
        `13: a quantity of ${line.qty} was lowered by someone who had not seen it`
      );
      const isNoteGone = line.note && !now?.note.includes(line.note);
      assert(!isNoteGone || saw.some(({ note }) => note === line.note), '13: a note disappeared unseen');
    }
  };

  /** A line goes to the kitchen with the note that its sender saw, unless a colleague has written another since. */
  const checkSend = (sent, before, after) => {
    for (const line of linesOf(after).filter(({ id, sentAt }) => sentAt && !linesOf(before).find(earlier => earlier.id === id)?.sentAt)) {
      const note = sent.find(({ id }) => id === line.id)?.note;
      const noteTap = [...meant].find(([, tap]) => note && tap.note === note)?.[0];
      assert(!noteTap || line.note.includes(note) || landed.has(noteTap), '13: a dish went to the kitchen without its note');
    }
  };

  return {
    tapped: (entryId, tap) => void meant.set(entryId, tap),
    taken: entryId => void taken.add(entryId),
    /** "Try again" means no more than the parked taps did. */
    triedAgain(entryId, parked) {
      const earlier = parked.map(({ id }) => meant.get(id));
      if (earlier.every(Boolean)) meant.set(entryId, { again: earlier.flatMap(tap => tap.again ?? tap.seen ?? []) });
    },

    commit(entryId, { orders: before }, { orders: after }) {
      const tap = meant.get(entryId);
      if (!tap) return;
      if (tap.more) {
        assert(!landed.has(entryId), '13: a dish that was tapped once landed twice');
        assert.equal(portionsOf(after, tap.more) - portionsOf(before, tap.more), 1, '13: a tap on a dish did not add exactly one');
      }
      if (tap.sent) checkSend(tap.sent, before, after);
      checkEdit(tap, before, after);
      landed.add(entryId);
    },

    /** A dish that did not land was put before a person, as a dish that can be added again. */
    checkDishes(shownEntries) {
      for (const [entryId, { more }] of meant) {
        if (!more || !taken.has(entryId) || landed.has(entryId)) continue;
        const canBeAdded = [...shownEntries].some(([id, entry]) => id.startsWith(entryId) && entry.intent.lines?.length);
        assert(canBeAdded, `13: the dish of ${entryId} is on no bill, and cannot be added again`);
      }
    },
  };
};
