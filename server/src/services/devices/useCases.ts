import { createApproval } from './createApproval';
import { createDevice, listDevices, revokeDevice, updateDevice } from './devices';
import { lockScreen } from './lockScreen';
import { lock, signInWithPin } from './pinSignIn';

export const deviceUseCases = { createApproval, createDevice, listDevices, lock, lockScreen, revokeDevice, signInWithPin, updateDevice };
