import { AppText } from '@components/atomic/AppText';
import { Box } from '@components/atomic/Elements';
import { FoodIcon } from '@components/atomic/FoodIcon';
import { IconAction } from '@components/atomic/IconAction';
import { Tag } from '@components/atomic/Tag';
import { layout } from '@styles/layout';
import { iconSize } from '@styles/spacing';
import { useText } from '@translations/text';

export type ChoiceHeaderProps = {
  name: string;
  iconKey: string;
  isCustom: boolean;
  onRemove: () => void;
};

/** An allergen or a food as the editor lists it. */
export function ChoiceHeader({ name, iconKey, isCustom, onRemove }: ChoiceHeaderProps) {
  const t = useText();
  return (
    <Box style={layout.row}>
      <FoodIcon iconKey={iconKey} size={iconSize.food} />
      <Box style={[layout.fill, layout.wrap]}>
        <AppText variant='titleSmall'>{name}</AppText>
        {isCustom && <Tag glyph='translate' label={t('common.untranslated')} />}
      </Box>
      <IconAction glyph='close' label={t('common.remove', { name })} onPress={onRemove} />
    </Box>
  );
}
