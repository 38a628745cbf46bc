import { LANGUAGES, type Language } from '@pos/domain/locales/languages';
import { useEffect, useState } from 'react';
import { Platform } from 'react-native';
import { usePreference } from './usePreference';
import { useStores } from './useStores';

const languageOf = (locale: string): string => locale.slice(0, 2);

/** The chosen language, or else the first of the device's that the app speaks. */
export const useLanguage = (): [Language, (language: Language) => void] => {
  const spoken = useStores()
    .platform.locales.map(languageOf)
    .find(language => language in LANGUAGES);
  return usePreference<Language>('language', (spoken ?? 'en') as Language);
};

/** The locale for numbers and dates: the language, in the device's region where that goes with it. */
export const useLocale = (): string => {
  const [language] = useLanguage();
  return useStores().platform.locales.find(locale => languageOf(locale) === language) ?? language;
};

/** Keeps the app's words in the user's language. It is false until the first is loaded, so that no screen starts in another. */
export const useSpokenLanguage = (): boolean => {
  const { i18n } = useStores();
  const [language] = useLanguage();
  const [loaded, setLoaded] = useState(language === i18n.language);
  useEffect(() => {
    if (Platform.OS === 'web') document.documentElement.lang = language;
    if (language !== i18n.language) void i18n.changeLanguage(language).finally(() => setLoaded(true));
    else setLoaded(true);
  }, [i18n, language]);
  return loaded;
};
