import { createApproval } from './createApproval';
import { deviceUseCasesFor, updateDevice } from './devices';
import { lockScreen } from './lockScreen';
import { lock, signInWithPin } from './pinSignIn';

const { list: listDevices, create: createDevice, revoke: revokeDevice } = deviceUseCasesFor('device');

export const deviceUseCases = { createApproval, createDevice, listDevices, lock, lockScreen, revokeDevice, signInWithPin, updateDevice };
