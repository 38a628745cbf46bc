import { LANGUAGES, type Language } from '@pos/domain/locales/languages';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card } from '../../components/Card';
import { Choices } from '../../components/Choices';
import { Labelled } from '../../components/Labelled';
import { useLanguage } from '../../hooks/useLanguage';
import { useThemeChoice } from '../../hooks/usePreference';

const THEMES = ['system', 'light', 'dark'] as const;
const LANGUAGE_CHOICES = Object.entries(LANGUAGES).map(([value, label]) => ({ value: value as Language, label }));

export const DeviceCard = (): ReactElement => {
  const { t } = useTranslation();
  const [language, setLanguage] = useLanguage();
  const [theme, setTheme] = useThemeChoice();
  const themes = THEMES.map(value => ({ value, label: t(`settings.themes.${value}`) }));
  return (
    <Card title={t('settings.device')}>
      <Labelled label={t('settings.language')}>
        <Choices label={t('settings.language')} choices={LANGUAGE_CHOICES} value={language} onChange={setLanguage} />
      </Labelled>
      <Labelled label={t('settings.theme')}>
        <Choices label={t('settings.theme')} choices={themes} value={theme} onChange={setTheme} />
      </Labelled>
    </Card>
  );
};
