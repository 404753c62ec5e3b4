/** Worst first. */
export const SEVERITIES = ['anaphylaxis', 'allergy', 'intolerance'] as const;
export const RELATIONSHIPS = ['self', 'child', 'partner', 'parent', 'other'] as const;

export const LIMITS = {
  holderName: 40,
  label: 30,
  note: 300,
  customName: 60,
  allergens: 40,
  safeFoods: 60,
} as const;

export type Severity = (typeof SEVERITIES)[number];
export type Relationship = (typeof RELATIONSHIPS)[number];
export type SyncState = 'local' | 'pending' | 'synced' | 'conflict';

/** An allergen as chosen: a library code, or else a name that the owner typed. */
export type AllergenChoice = {
  allergenCode: string | null;
  customName: string | null;
  severity: Severity;
  crossContact: boolean;
};

export type FoodChoice = { foodCode: string | null; customName: string | null };

export type Choice = AllergenChoice | FoodChoice;

/** What the owner enters. Everything that the engine says about a card follows from this. */
export type CardContent = {
  holderName: string;
  label?: string;
  relationship: Relationship;
  note: string;
  primaryLanguage: string;
  carriesInjector?: boolean;
  /** Whom to call in an emergency. Never on a public link or in a code. */
  contactName?: string;
  contactPhone?: string;
  allergens: AllergenChoice[];
  safeFoods: FoodChoice[];
};

type ChildRow = { id: string; cardId: string; order: number };
export type CardAllergen = AllergenChoice & ChildRow;
export type SafeFood = FoodChoice & ChildRow;

export type Card = Omit<Required<CardContent>, 'allergens' | 'safeFoods'> & {
  id: string;
  ownerId: string | null;
  shareToken: string | null;
  shareRevoked: boolean;
  /** How many links were revoked before this one. It tells the later of two links. */
  revokeCount: number;
  version: number;
  createdAt: string;
  updatedAt: string;
  deletedAt: string | null;
  syncState: SyncState;
  /** New on every save or delete. */
  editId: string;
  /** The edits that this one follows, as far back as they are kept. */
  basedOn: string[];
  /** The card that this one is a conflict copy of. */
  conflictOf: string | null;
  allergens: CardAllergen[];
  safeFoods: SafeFood[];
};
