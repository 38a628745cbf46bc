import { useEffect, type ReactElement, type ReactNode } from 'react';
import { ErrorBoundary, type FallbackProps } from 'react-error-boundary';
import { useTranslation } from 'react-i18next';
import { EmptyState } from '../components/EmptyState';
import { useStore } from 'zustand';
import { useStores } from '../hooks/useStores';
import { log } from '../services/log';
import { ScreenNotLoaded } from './lazyScreen';

const Crashed = ({ error, resetErrorBoundary }: FallbackProps): ReactElement => {
  const { t } = useTranslation();
  const { platform, update } = useStores();
  const applyUpdate = useStore(update, state => state.apply);
  const isMissing = error instanceof ScreenNotLoaded;
  useEffect(() => platform.updates?.look(), [platform]);
  // The old version's file is gone for good. The address is already this screen's, so the new version opens on it.
  useEffect(() => {
    if (isMissing) applyUpdate?.();
  }, [isMissing, applyUpdate]);

  const retry = (): void => {
    // A browser may remember a failed fetch of a script until the page is loaded again.
    if (isMissing || applyUpdate) void platform.updates?.reload();
    resetErrorBoundary();
  };
  return (
    <EmptyState
      icon="error-outline"
      title={t('common.crashed')}
      hint={t('common.crashedHint')}
      action={{ label: t('common.retry'), onPress: retry }}
    />
  );
};

/** An error in one screen is shown in its place, and the other screens go on working. */
export const Guarded = ({ children }: { children: ReactNode }): ReactElement => (
  <ErrorBoundary FallbackComponent={Crashed} onError={error => log.error(error)}>
    {children}
  </ErrorBoundary>
);
