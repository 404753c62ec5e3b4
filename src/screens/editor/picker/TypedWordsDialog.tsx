import { LibraryOfferDialog } from '@components/dialogs/LibraryOfferDialog';
import { nameOf } from '@engine';
import { useLeaveGuard } from '@hooks/app/useLeaveGuard';
import { useSetting } from '@hooks/app/useSettings';

export type TypedWordsDialogProps = {
  query: string;
  isOpen: boolean;
  /** The words have led to no pick, so leaving the picker opens the dialog too. */
  isUnused: boolean;
  /** The codes of the entries that the words name, and of those that they come near. */
  same: () => string[];
  near: () => string[];
  onAdd: (code: string | null) => void;
  onClose: () => void;
};

/** The guard is here and not in the picker, which would be drawn again each time it is raised. */
export function TypedWordsDialog(props: TypedWordsDialogProps) {
  const { query, isOpen, isUnused, same, near, onAdd, onClose } = props;
  const lang = useSetting('ownerLanguage');
  const guard = useLeaveGuard(isUnused);
  if (!isOpen && !guard.isAsking) return null;
  const close = () => {
    guard.stay();
    onClose();
  };
  const named = same();
  const codes = named.length > 0 ? named : near();
  return (
    <LibraryOfferDialog
      typed={query}
      matches={codes.map(code => ({ code, name: nameOf(code, lang) }))}
      areGuesses={named.length === 0}
      onAdd={code => {
        close();
        onAdd(code);
      }}
      onLeaveOut={guard.isAsking ? guard.leave : undefined}
      onCancel={close}
    />
  );
}
