import { Notice } from '@components/molecules/Notice';
import { useHasUnreadableCards } from '@hooks/account/useAccount';
import { useText } from '@translations/text';

/** Shown while the account holds a card that this version of the app cannot read. */
export function UpdateNotice() {
  const t = useText();
  const hasUnreadable = useHasUnreadableCards();
  return hasUnreadable ? <Notice tone='caution' text={t('home.sync.needsUpdate')} /> : null;
}
