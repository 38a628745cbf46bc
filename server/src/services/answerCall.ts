import { ENDPOINTS, type EndpointName } from '@pos/domain/api/endpoints';
import { accountUseCases } from './accounts/useCases';
import { closingUseCases } from './closing/useCases';
import { answerToRefusal, type Answer, type Call, type UseCase } from './core/call';
import type { Deps } from './core/deps';
import { deviceUseCases } from './devices/useCases';
import { guestUseCases } from './guests/useCases';
import { importUseCases } from './importing/useCases';
import { kitchenUseCases } from './kitchen/useCases';
import { menuUseCases } from './menu/useCases';
import { orderUseCases } from './orders/useCases';
import { pricingUseCases } from './pricing/useCases';
import { printingUseCases } from './printing/useCases';
import { reportUseCases } from './reports/useCases';
import { restaurantUseCases } from './restaurants/useCases';
import { staffUseCases } from './staff/useCases';
import { stockUseCases } from './stock/useCases';
import { tableUseCases } from './tables/useCases';

const USE_CASES: Record<EndpointName, UseCase> = {
  ...accountUseCases,
  ...restaurantUseCases,
  ...staffUseCases,
  ...deviceUseCases,
  ...menuUseCases,
  ...importUseCases,
  ...pricingUseCases,
  ...tableUseCases,
  ...orderUseCases,
  ...kitchenUseCases,
  ...printingUseCases,
  ...guestUseCases,
  ...closingUseCases,
  ...stockUseCases,
  ...reportUseCases,
};

/** Answers any call of the API. A refusal is an answer; only a fault rejects. */
export const answerCall = (deps: Deps, call: Call): Promise<Answer> =>
  USE_CASES[call.name](deps, call, ENDPOINTS[call.name]).catch(answerToRefusal);
