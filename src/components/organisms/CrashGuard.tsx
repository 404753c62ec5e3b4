import type { ReactNode } from 'react';
import { ActionButton } from '@components/atomic/ActionButton';
import { EmptyState } from '@components/molecules/EmptyState';
import { ErrorBoundary } from '@components/templates/ErrorBoundary';
import { useRenderFailureLog } from '@hooks/useFailureLog';
import { useText } from '@translations/text';

export type CrashGuardProps = { onBack?: () => void; children: ReactNode };

export function CrashGuard({ onBack, children }: CrashGuardProps) {
  const t = useText();
  const log = useRenderFailureLog();
  const fallback = (reset: () => void) => (
    <EmptyState title={t('common.crash.title')} body={t('common.crash.body')}>
      <ActionButton label={t('common.retry')} onPress={reset} />
      {onBack && <ActionButton tone='plain' label={t('common.back')} onPress={onBack} />}
    </EmptyState>
  );
  return (
    <ErrorBoundary onError={log} fallback={fallback}>
      {children}
    </ErrorBoundary>
  );
}
