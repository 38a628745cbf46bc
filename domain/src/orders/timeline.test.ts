import { diningRoom } from '../../testing/diningRoom';
import { minute } from '../../testing/time';
import { timelineOf } from './timeline';

const storyOf = sendsFirst => {
  const room = diningRoom();
  const changes = [room.run('createOrder', 'bag', { type: 'takeaway', lines: [{ id: 'line', menuItemId: 'pie', qty: 2 }] })];
  room.wait(1);
  if (sendsFirst) changes.push(room.run('sendOrder', 'bag'));
  changes.push(room.pay('bag'));
  const entries = changes.map(({ activity }, index) => ({ ...activity, id: String(index), createdAt: minute(Math.min(index, 1)) }));
  return timelineOf(entries, room.order('bag')).map(({ action, dishes, detail }) => [action, dishes, detail.round]);
};

const [OPENED, SENT, PAID] = [
  ['order.opened', '2 × Pie', undefined],
  ['order.sent', '2 × Pie', 1],
  ['order.settled', '', undefined],
];

it('tells of the send that came with paying first', () => expect(storyOf(false)).toEqual([OPENED, PAID, SENT]));

it('tells once of a send that was made by itself', () => expect(storyOf(true)).toEqual([OPENED, SENT, PAID]));
