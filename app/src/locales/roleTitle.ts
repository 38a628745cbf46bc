import type { TFunction } from 'i18next';
import { staff } from '@pos/domain/locales/en/staff';

/** A starter role is stored under its English name, and reads in the user's language until it is renamed. */
export const roleTitle = (name: string, t: TFunction): string =>
  Object.hasOwn(staff.starterRoles, name) ? t(`staff.starterRoles.${name as keyof typeof staff.starterRoles}`) : name;
