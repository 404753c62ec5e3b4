import { Notice } from '@components/molecules/Notice';
import { nameOf, type OfflineCode } from '@engine';
import { useNames } from '@hooks/cards/useNames';
import { useSetting } from '@hooks/app/useSettings';
import { useText } from '@translations/text';

export type OfflineCodeNotesProps = { code: OfflineCode; hasNote: boolean };

/** What the compact code leaves out. */
export function OfflineCodeNotes({ code, hasNote }: OfflineCodeNotesProps) {
  const t = useText();
  const lang = useSetting('ownerLanguage');
  const { joined } = useNames();
  if (code.text === null) return <Notice tone='error' text={t('share.tooLong')} />;
  const { customAllergens, foods, customFoods } = code.dropped;
  const dropped = [
    ...customAllergens,
    ...foods.map(food => nameOf(food, lang)),
    ...customFoods,
    ...(code.dropsInjector ? [t('editor.injector')] : []),
  ];
  if (dropped.length === 0 && !hasNote) return null;
  return (
    <Notice
      tone={customAllergens.length > 0 ? 'error' : 'caution'}
      text={[
        dropped.length > 0 && t('share.dropped', { names: joined(dropped) }),
        hasNote && t('share.noteLeftOut'),
      ]}
    />
  );
}
