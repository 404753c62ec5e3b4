import { View } from 'react-native';
import { AppText } from '@components/atomic/AppText';
import { FoodIcon } from '@components/atomic/FoodIcon';
import { IconAction } from '@components/atomic/IconAction';
import { Tag } from '@components/atomic/Tag';
import { layout } from '@styles/layout';
import { iconSize } from '@styles/spacing';
import { useText } from '@translations/text';
import type { Language } from '@engine';

export type ChoiceHeaderProps = {
  name: string;
  lang: Language;
  iconKey: string;
  isCustom: boolean;
  onRemove: () => void;
};

/** An allergen or a food as the editor lists it. */
export function ChoiceHeader({ name, lang, iconKey, isCustom, onRemove }: ChoiceHeaderProps) {
  const t = useText();
  return (
    <View style={layout.row}>
      <FoodIcon iconKey={iconKey} size={iconSize.food} />
      <View style={[layout.fill, layout.wrap]}>
        <AppText variant='titleSmall' lang={lang}>
          {name}
        </AppText>
        {isCustom && <Tag glyph='translate' label={t('common.untranslated')} />}
      </View>
      <IconAction glyph='close' label={t('common.remove', { name })} onPress={onRemove} />
    </View>
  );
}
