import type { Wording } from '@pos/domain/documents/bill';
import { useTranslation } from 'react-i18next';
import { useFormat } from './useFormat';

/** What the description of a bill needs, in the user's language. */
export const useWording = (): Wording => ({ ...useFormat(), t: useTranslation().t });
