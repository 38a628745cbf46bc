import { keepAwake } from '@pos/app/services/device/wakeLock.web';
import type { OutputOf } from '@pos/domain/api/endpoints';
import { element, follow, listItem, setText } from './page';
import { words } from './words';

const LARGEST_VMIN = { preparing: 11, ready: 18 };
const SMALLEST_VMIN = 2;

const chime = new Audio('/guest/ready.wav');
let called: number[] | undefined;

/** Nobody scrolls a TV, so the numbers shrink until all of them fit. */
const fitNumbers = (): void => {
  for (const [id, largest] of Object.entries(LARGEST_VMIN)) {
    const list = element(id);
    for (let size = largest; size >= SMALLEST_VMIN; size -= 0.5) {
      list.style.fontSize = `${size}vmin`;
      if (list.scrollHeight <= list.clientHeight) break;
    }
  }
};

const showNumbers = (id: keyof typeof LARGEST_VMIN, numbers: number[], fresh: number[] = []): void => {
  setText(id, '');
  element(id).append(...numbers.map(number => listItem(String(number), fresh.includes(number) ? 'fresh' : '')));
};

/** A browser plays sound and goes full screen only after a press. Until it has played, the button stays. */
const ring = (): void =>
  void chime.play().then(
    () => (element('start').hidden = true),
    () => (element('start').hidden = false)
  );

setText('preparing-title', words.preparing);
setText('ready-title', words.ready);
setText('start', words.start);
element('start').addEventListener('click', () => {
  ring();
  void document.documentElement.requestFullscreen?.().catch(() => undefined);
});
window.addEventListener('resize', fitNumbers);
keepAwake(state => {
  element('sleep').hidden = state === 'held';
  setText('sleep', state === 'needsTap' ? words.stayAwake : words.maySleep);
  fitNumbers();
});

follow<OutputOf<'pickupBoard'>>(({ restaurantName, preparing, ready }) => {
  const fresh = ready.filter(number => called && !called.includes(number));
  document.title = restaurantName;
  showNumbers('preparing', preparing);
  if (String(ready) !== String(called)) showNumbers('ready', ready, fresh);
  called = ready;
  fitNumbers();
  if (fresh.length > 0) ring();
}, words.pickupEnded);
