import { ENDPOINTS } from '../api/endpoints';
import { COMMAND_NAMES, ruleOf } from './commandTable';

it.each(COMMAND_NAMES.filter(name => name !== 'createOrder' && ruleOf(name).on === 'order'))(
  '%s can meet a conflict exactly if it carries a version',
  name => expect(ruleOf(name).conflict !== 'none').toBe('version' in ENDPOINTS[name].input.shape)
);
