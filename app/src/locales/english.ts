import { en } from '@pos/domain/locales/en';

/** A phone has all of the app on its disk, so there is nothing to gain by loading words later. */
export const english: object = en;

export const loadRestOfEnglish = async (): Promise<void> => {};
