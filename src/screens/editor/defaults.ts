import { contentOf, type CardContent, type Language } from '@engine';

export type CardForm = Required<CardContent>;

export function startingValues(source: CardContent | undefined, cardLanguage: Language): CardForm {
  if (source) return contentOf(source);
  return {
    holderName: '',
    label: '',
    relationship: 'self',
    note: '',
    primaryLanguage: cardLanguage,
    carriesInjector: false,
    contactName: '',
    contactPhone: '',
    allergens: [],
    safeFoods: [],
  };
}
