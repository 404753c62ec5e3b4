import type { NativeStackScreenProps } from '@react-navigation/native-stack';

/** Ids only, never whole cards: a sync can change a card while it is open. */
export type RootRoutes = {
  Home: undefined;
  /** With no id, a new card. */
  Editor: { cardId?: string; copyOf?: string; step?: 'FoodPicker' };
  /** Several ids make a family card. */
  Card: { cardIds: string[] };
  Show: { cardIds: string[] };
  CanEat: { cardIds: string[] };
  /** With no ids, it may be about anyone whose card is not another account's. */
  Emergency: { cardIds?: string[] };
  Country: undefined;
  Qr: { cardId: string };
  Pdf: { cardIds: string[] };
  Picture: { cardIds: string[] };
  SaveCards: undefined;
  OpenCards: undefined;
  Settings: undefined;
  SignIn: undefined;
  Merge: undefined;
};

export type EditorRoutes = {
  Form: undefined;
  /** A group whose members are to be picked in its place. */
  AllergenPicker: { narrow: string } | undefined;
  FoodPicker: undefined;
};

export type RootScreenProps<Name extends keyof RootRoutes> = NativeStackScreenProps<
  RootRoutes,
  Name
>;

export type EditorScreenProps<Name extends keyof EditorRoutes> = NativeStackScreenProps<
  EditorRoutes,
  Name
>;
