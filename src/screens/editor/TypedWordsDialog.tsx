import { LibraryOfferDialog } from '@components/dialogs/LibraryOfferDialog';
import { useLeaveGuard } from '@hooks/app/useLeaveGuard';
import { useSetting } from '@hooks/app/useSettings';
import { tileOf, type PickerSource } from './tiles';

export type TypedWordsDialogProps = {
  source: PickerSource;
  query: string;
  isOpen: boolean;
  /** The words have led to no pick, so leaving the picker opens the dialog too. */
  isUnused: boolean;
  onAdd: (code: string | null) => void;
  onClose: () => void;
};

/** The guard is here and not in the picker, which would be drawn again each time it is raised. */
export function TypedWordsDialog(props: TypedWordsDialogProps) {
  const { source, query, isOpen, isUnused, onAdd, onClose } = props;
  const lang = useSetting('ownerLanguage');
  const guard = useLeaveGuard(isUnused);
  if (!isOpen && !guard.isAsking) return null;
  const close = () => {
    guard.stay();
    onClose();
  };
  return (
    <LibraryOfferDialog
      typed={query}
      matches={source.offer(query).map(code => tileOf(code, lang))}
      onAdd={code => {
        close();
        onAdd(code);
      }}
      onLeaveOut={guard.isAsking ? guard.leave : undefined}
      onCancel={close}
    />
  );
}
