import { ToolButton } from '@components/molecules/ToolButton';
import { useSetting } from '@hooks/app/useSettings';
import { changeView } from '@stores/settings';
import { useText } from '@translations/text';

/** Shows the owner's language beside the card's. */
export function AlongsideSwitch() {
  const t = useText();
  const language = t(`languages.${useSetting('ownerLanguage')}`);
  const isOn = useSetting('showsOwnerLanguage');
  return (
    <ToolButton
      glyph='subtitles-outline'
      caption={language}
      label={t('card.alongside', { language })}
      isChecked={isOn}
      onPress={() => changeView({ showsOwnerLanguage: !isOn })}
    />
  );
}
