import type { Language } from '../library/languages';
import { memoise } from '../library/memoise';
import { withGroupSeverities } from '../model/coverage';
import { blockedFoods } from './additions';
import { contentSchema, type Problem } from './contentSchema';

/**
 * What the editor may save: valid content with no blocked food, and no member milder than its group.
 * The server leaves these rules out, because a device's library may be older or newer than its own.
 */
export const savableSchema = memoise((ownerLang: Language) =>
  contentSchema
    .overwrite(content => ({ ...content, allergens: withGroupSeverities(content.allergens) }))
    .refine(content => blockedFoods(content, ownerLang).length === 0, {
      error: 'conflict' satisfies Problem,
      path: ['safeFoods'],
    })
);
