import { createRestaurant } from './createRestaurant';
import { health, serverState } from './health';
import { listTimeZones } from './listTimeZones';
import { snapshot } from './snapshot';
import { updateRestaurant } from './updateRestaurant';

export const restaurantUseCases = { createRestaurant, health, listTimeZones, serverState, snapshot, updateRestaurant };
