import { useLayoutEffect, useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import type { Tone } from '../../theme/palettes';
import { Button } from '../Button';
import { DiscardSheet } from '../sheet/ConfirmSheet';
import { Sheet } from '../sheet/Sheet';
import type { FormStatus } from './formStatus';
import { NotSaved } from './Submit';

interface Props {
  title: string;
  form: FormStatus;
  submitLabel?: string;
  tone?: Tone;
  /** A lesser button beside the main one. */
  secondary?: ReactNode;
  onClose: () => void;
  children: ReactNode;
}

/** A form in a sheet. It asks before it drops what was typed. */
export const FormSheet = ({ title, form, submitLabel, tone, secondary, onClose, children }: Props): ReactElement => {
  const { t } = useTranslation();
  const [asking, setAsking] = useState(false);
  const { setTitle } = form;
  useLayoutEffect(() => setTitle?.(title), [setTitle, title]);
  const footer = (
    <>
      <NotSaved form={form} />
      {secondary}
      <Button label={submitLabel ?? t('common.save')} tone={tone} busy={form.busy} onPress={form.submit} style={styles.submit} />
    </>
  );
  return (
    <>
      <Sheet title={title} footer={footer} holdsTypedText={form.dirty} onClose={form.dirty ? () => setAsking(true) : onClose}>
        {children}
      </Sheet>
      {asking && <DiscardSheet onDiscard={onClose} onClose={() => setAsking(false)} />}
    </>
  );
};

const styles = StyleSheet.create({ submit: { flexGrow: 1 } });
