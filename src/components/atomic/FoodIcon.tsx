import { iconSvg, markedIconSvg } from '@food-icons';
import { useAppTheme } from '@styles/theme';
import { Drawing } from './Drawing';

export type FoodIconProps = {
  iconKey: string;
  size: number;
  /** The colour of a "no" mark to draw over it. */
  mark?: string;
};

export function FoodIcon({ iconKey, size, mark }: FoodIconProps) {
  const { colors } = useAppTheme();
  const svg = mark ? markedIconSvg(iconKey, mark, colors.plate) : iconSvg(iconKey);
  return <Drawing svg={svg} size={size} testID={`icon-${iconKey}`} />;
}
