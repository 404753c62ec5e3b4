import type { ReactNode } from 'react';
import { ActionButton } from '@components/atomic/ActionButton';
import { EmptyState } from '@components/molecules/EmptyState';
import { ErrorBoundary } from '@components/templates/ErrorBoundary';
import { logFailure } from '@device/log';
import { useText } from '@translations/text';

export type CrashGuardProps = { onBack?: () => void; children: ReactNode };

export function CrashGuard({ onBack, children }: CrashGuardProps) {
  const t = useText();
  const fallback = (reset: () => void) => (
    <EmptyState title={t('common.crash.title')} body={t('common.crash.body')}>
      <ActionButton label={t('common.retry')} onPress={reset} />
      {onBack && <ActionButton tone='plain' label={t('common.back')} onPress={onBack} />}
    </EmptyState>
  );
  return (
    <ErrorBoundary onError={error => logFailure('render', error)} fallback={fallback}>
      {children}
    </ErrorBoundary>
  );
}
