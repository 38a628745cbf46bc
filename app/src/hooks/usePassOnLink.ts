import { useTranslation } from 'react-i18next';
import { textPasser, type TextPasser } from '../services/device/passOnText';
import { useAction } from './useAction';
import { useToast } from './useToast';

interface PassOn {
  icon: 'share' | 'content-copy';
  onPress: () => void;
}

/** How to share or copy a text, or null where the device can do neither. */
export const usePassOnText = (text: string, copiedMessage: string): (PassOn & Pick<TextPasser, 'way'>) | null => {
  const { show } = useToast();
  const { run } = useAction(async () => {
    await textPasser?.passOn(text);
    if (textPasser?.way === 'copy') show({ message: copiedMessage, tone: 'green' });
  });
  return textPasser && { way: textPasser.way, icon: textPasser.way === 'share' ? 'share' : 'content-copy', onPress: () => void run() };
};

/** The props of a button that shares or copies a link. */
export const usePassOnLink = (url: string): (PassOn & { label: string }) | null => {
  const { t } = useTranslation();
  const passOn = usePassOnText(url, t('common.linkCopied'));
  return passOn && { label: t(`common.${passOn.way}Link`), icon: passOn.icon, onPress: passOn.onPress };
};
