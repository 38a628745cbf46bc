import { GUEST_WORDS } from '@pos/domain/locales/guestWords';

export const language = navigator.languages.map(tag => tag.split('-')[0] ?? '').find(code => code in GUEST_WORDS) ?? 'en';

export const words = GUEST_WORDS[language] ?? GUEST_WORDS.en;
