import { clockTime } from './clockTime';

it('reads a time of day as people type it', () => {
  const typed = ['17:00', ' 7.30 ', '17h', '17 h 30', '5pm', '5:30 P.M.', '12 am', '12pm'];
  expect(typed.map(time => clockTime.parse(time))).toEqual(['17:00', '07:30', '17:00', '17:30', '17:00', '17:30', '00:00', '12:00']);
});

it.each(['5', '25:00', '17:60', '17 am', 'noon', ''])('refuses "%s"', time => {
  expect(clockTime.safeParse(time).success).toBe(false);
});
