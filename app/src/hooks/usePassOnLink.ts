import { useTranslation } from 'react-i18next';
import { textPasser } from '../services/device/passOnText';
import { useAction } from './useAction';
import { useToast } from './useToast';

/** The props of a button that shares or copies a link, or null where the device can do neither. */
export const usePassOnLink = (url: string): { label: string; icon: 'share' | 'content-copy'; onPress: () => void } | null => {
  const { t } = useTranslation();
  const { show } = useToast();
  const { run } = useAction(async () => {
    await textPasser?.passOn(url);
    if (textPasser?.way === 'copy') show({ message: t('common.linkCopied'), tone: 'green' });
  });
  return (
    textPasser && {
      label: t(`common.${textPasser.way}Link`),
      icon: textPasser.way === 'share' ? 'share' : 'content-copy',
      onPress: () => void run(),
    }
  );
};
