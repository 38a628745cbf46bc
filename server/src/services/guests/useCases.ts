import { createPickupLink, getPickupLink, pickupBoard, revokePickupLink } from './pickupBoard';
import { trackOrder } from './trackOrder';

export const guestUseCases = { trackOrder, pickupBoard, getPickupLink, createPickupLink, revokePickupLink };
