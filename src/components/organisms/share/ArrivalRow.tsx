import { CheckRow } from '@components/molecules/CheckRow';
import { inCardOrder, onlyIn, type Arrival } from '@engine';
import { useNames } from '@hooks/cards/useNames';
import { useText } from '@translations/text';

export type ArrivalRowProps = {
  arrival: Arrival;
  isChecked: boolean;
  onChange: (isChecked: boolean) => void;
};

/** A card that a file would add, with all its allergens, and any that an update would take away. */
export function ArrivalRow({ arrival: { kind, content, held }, ...check }: ArrivalRowProps) {
  const t = useText();
  const { personOf, listOf } = useNames();
  const lost = kind === 'update' ? onlyIn([held], [content]) : null;
  const names = [listOf(lost?.allergens ?? []), lost?.carriesInjector && t('editor.injector')]
    .filter(Boolean)
    .join(' · ');
  const lines = [
    listOf(inCardOrder(content.allergens)),
    t(`backup.${kind}`),
    names && t('backup.takesAway', { names }),
  ];
  return (
    <CheckRow
      {...check}
      title={[personOf(content), content.label].filter(Boolean).join(' · ')}
      detail={lines.filter(Boolean).join('\n')}
    />
  );
}
