import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { EmptyState } from '@components/molecules/EmptyState';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { useComposedCard, type OpenedCard } from '@hooks/cards/useComposedCard';
import { useText } from '@translations/text';

export type OpenCardProps = { ids: string[]; children: (opened: OpenedCard) => ReactNode };

/** Gives a screen its composed card, or says that a sync has taken the card away. */
export function OpenCard({ ids, children }: OpenCardProps) {
  const t = useText();
  const navigation = useNavigation();
  const opened = useComposedCard(ids);
  if (opened) return children(opened);
  return (
    <ScreenFrame title={t('card.title')} onBack={() => navigation.goBack()}>
      <EmptyState title={t('card.gone')} />
    </ScreenFrame>
  );
}
