import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import { Choices } from '../../components/Choices';
import { Labelled } from '../../components/Labelled';
import { Notice } from '../../components/Notice';
import { Sheet } from '../../components/sheet/Sheet';
import { SwitchRow } from '../../components/SwitchRow';
import { Text } from '../../components/Text';
import {
  PAPER_WIDTHS,
  TEXT_SCALES,
  useAutoPrintSetting,
  usePaperSetting,
  useSoundSetting,
  useTextSizeSetting,
  type TextSize,
} from '../../hooks/kitchen/useScreenSettings';

const KEY_HELP = ['choose', 'line', 'step', 'back', 'others', 'view'] as const;

/** The settings that belong to this device. */
export const ScreenSheet = ({ staysAwake, onClose }: { staysAwake: boolean; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const [textSize, setTextSize] = useTextSizeSetting();
  const [sound, setSound] = useSoundSetting();
  const [paper, setPaper] = usePaperSetting();
  const [printsSince, setAutoPrint] = useAutoPrintSetting();
  const sizes = (Object.keys(TEXT_SCALES) as TextSize[]).map(value => ({ value, label: t(`kitchen.textSizes.${value}`) }));
  const widths = PAPER_WIDTHS.map(value => ({ value, label: t('kitchen.paperWidth', { mm: value }) }));
  return (
    <Sheet title={t('kitchen.thisScreen')} onClose={onClose}>
      {!staysAwake && <Notice tone="amber" message={t('kitchen.maySleep')} />}
      <Labelled label={t('kitchen.textSize')}>
        <Choices label={t('kitchen.textSize')} choices={sizes} value={textSize} onChange={setTextSize} />
      </Labelled>
      <SwitchRow label={t('kitchen.sound')} hint={t('kitchen.soundHint')} value={sound} onChange={setSound} />
      <SwitchRow label={t('kitchen.autoPrint')} hint={t('kitchen.autoPrintHint')} value={printsSince !== null} onChange={setAutoPrint} />
      <Labelled label={t('kitchen.paper')}>
        <Choices label={t('kitchen.paper')} choices={widths} value={paper} onChange={setPaper} />
      </Labelled>
      {Platform.OS === 'web' && (
        <Labelled label={t('kitchen.keys.title')}>
          {KEY_HELP.map(key => (
            <Text key={key} size="sm" tone="quiet">
              {t(`kitchen.keys.${key}`)}
            </Text>
          ))}
        </Labelled>
      )}
    </Sheet>
  );
};
