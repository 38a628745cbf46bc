export const courses = {
  names: { starters: 'Starters', mains: 'Mains', desserts: 'Desserts' },
  numbered: 'Course {{course}}',
  fire: 'Fire {{course}}',
  fireHeld: 'Fire held',
  seat: 'Seat {{seat}}',
  seatShort: 'S{{seat}}',
  remake: 'Remake',
};
