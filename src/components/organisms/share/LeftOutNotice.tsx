import { ActionButton } from '@components/atomic/ActionButton';
import { Notice } from '@components/molecules/Notice';
import type { CameraCode } from '@engine';
import { useNames } from '@hooks/cards/useNames';
import { useText } from '@translations/text';

export type LeftOutNoticeProps = {
  parts: CameraCode['leftOut'];
  /** How many allergens the code lacks, or `all` where there is no code. */
  lostAllergens: number | 'all';
  /** Something that holds every allergen. */
  betterWay: { label: string; onPress: () => void };
};

/** What a QR code leaves out, in so few words that the code stays on the screen. */
export function LeftOutNotice({ parts, lostAllergens, betterWay }: LeftOutNoticeProps) {
  const t = useText();
  const { joined } = useNames();
  const rest =
    parts.length > 0 &&
    t('share.leftOut', { names: joined(parts.map(part => t(`share.${part}`))) });
  if (!lostAllergens) return rest ? <Notice tone='caution' text={rest} /> : null;
  const text =
    lostAllergens === 'all'
      ? t('share.tooLong')
      : [t('backup.lacksAllergens', { number: lostAllergens }), rest];
  return (
    <Notice tone='error' text={text}>
      <ActionButton tone='plain' {...betterWay} />
    </Notice>
  );
}
