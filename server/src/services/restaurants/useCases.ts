import { createRestaurant } from './createRestaurant';
import { health } from './health';
import { listTimeZones } from './listTimeZones';
import { snapshot } from './snapshot';
import { updateRestaurant } from './updateRestaurant';

export const restaurantUseCases = { createRestaurant, health, listTimeZones, snapshot, updateRestaurant };
