import type { OutputOf } from '@pos/domain/api/endpoints';
import type { GuestStage } from '@pos/domain/orders/guestStage';
import { element, follow, listItem, setText } from './page';
import { words } from './words';

type Tracking = OutputOf<'trackOrder'>;

const BUZZ_MS = [200, 100, 200];

const stepsOf = ({ type }: Tracking): GuestStage[] =>
  type === 'delivery' ? ['received', 'preparing', 'ready', 'out_for_delivery', 'done'] : ['received', 'preparing', 'ready', 'done'];

const nameOf = (stage: GuestStage, { type }: Tracking): string =>
  words[stage !== 'done' ? stage : type === 'delivery' ? 'delivered' : 'collected'];

const hintOf = ({ stage, type, readyInMinutes }: Tracking): string => {
  if (readyInMinutes !== null) return words.estimate.replace('{{minutes}}', String(readyInMinutes));
  return stage === 'ready' && type === 'delivery' ? words.readyForDriverHint : words[`${stage}Hint`];
};

const showSteps = (tracking: Tracking): void => {
  const steps = stepsOf(tracking);
  const reached = steps.indexOf(tracking.stage);
  element('steps').hidden = reached < 0;
  setText('steps', '');
  steps.forEach((step, index) => {
    const item = element('steps').appendChild(
      listItem(nameOf(step, tracking), index < reached || tracking.stage === 'done' ? 'passed' : '')
    );
    if (index === reached) item.setAttribute('aria-current', 'step');
  });
};

follow<Tracking>(tracking => {
  const { stage, number } = tracking;
  // A browser refuses to vibrate for a page that has not been touched.
  if (stage === 'ready' && document.body.dataset.stage === 'preparing' && navigator.userActivation?.hasBeenActive)
    navigator.vibrate?.(BUZZ_MS);
  document.body.dataset.stage = stage;
  document.title = `${nameOf(stage, tracking)} · ${words.order} ${number}`;
  setText('order', words.order);
  setText('number', String(number));
  setText('stage', nameOf(stage, tracking));
  setText('hint', hintOf(tracking));
  showSteps(tracking);
}, words.trackEnded);
