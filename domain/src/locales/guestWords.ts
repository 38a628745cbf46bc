import de from './de/guestPages.json';
import { guestPages as en } from './en/guestPages';
import es from './es/guestPages.json';
import fr from './fr/guestPages.json';

/** i18next alone would outweigh a guest page, so the pages read their part of the catalogue directly. */
export const GUEST_WORDS: Record<string, Record<keyof typeof en, string>> & { en: typeof en } = { en, es, fr, de };
