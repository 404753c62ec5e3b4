import { deleteAccount, mergeCardsIn, requestCode, signIn, signOut } from '@stores/account';

const ACTIONS = { requestCode, signIn, signOut, deleteAccount, mergeCardsIn };

export function useAccountActions() {
  return ACTIONS;
}
