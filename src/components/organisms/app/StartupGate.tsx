import type { ReactNode } from 'react';
import { ActionButton } from '@components/atomic/ActionButton';
import { EmptyState } from '@components/molecules/EmptyState';
import { useStartup } from '@hooks/app/useStartup';
import { useText } from '@translations/text';

export type StartupGateProps = { children: ReactNode };

/** Shows the app once its data is loaded, or else why it could not be. */
export function StartupGate({ children }: StartupGateProps) {
  const t = useText();
  const { state, retry } = useStartup();
  if (state === 'ready') return children;
  if (state === 'starting') return null;
  return (
    <EmptyState title={t('common.startup.title')} body={t(`common.startup.${state}`)}>
      <ActionButton label={t('common.retry')} onPress={retry} />
    </EmptyState>
  );
}
