import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { ActionButton } from '@components/atomic/ActionButton';
import { EmptyState } from '@components/molecules/EmptyState';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { useComposedCard, type OpenedCard } from '@hooks/cards/useComposedCard';
import { prepareLanguage } from '@stores/languages';
import { showIn } from '@stores/settings';
import { useText } from '@translations/text';

export type OpenCardProps = { ids: string[]; children: (opened: OpenedCard) => ReactNode };

/** Gives a screen its composed card, or says why there is none. */
export function OpenCard({ ids, children }: OpenCardProps) {
  const t = useText();
  const navigation = useNavigation();
  const { opened, state, lang } = useComposedCard(ids);
  if (opened) return children(opened);
  return (
    <ScreenFrame title={t('card.title')} onBack={() => navigation.goBack()}>
      {state === 'gone' && <EmptyState title={t('card.gone')} />}
      {state === 'failed' && (
        <EmptyState title={t('card.notLoaded', { language: t(`languages.${lang}`) })}>
          <ActionButton label={t('common.retry')} onPress={() => void prepareLanguage(lang)} />
          <ActionButton
            tone='outlined'
            label={t('card.inEnglish')}
            onPress={() => showIn(ids, 'en')}
          />
        </EmptyState>
      )}
    </ScreenFrame>
  );
}
