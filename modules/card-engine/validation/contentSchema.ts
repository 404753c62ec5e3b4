import { z } from 'zod';
import { LIMITS, RELATIONSHIPS, SEVERITIES, type Choice } from '../model/card';
import { choiceKey, codeOf, severityOf } from '../model/choices';
import { cleanPhone, isPhone } from '../model/phone';
import { characterCount, cleanLine, cleanParagraphs } from '../model/text';
import { customNameProblem } from './customName';

/** The messages of this schema. The app translates them. */
export type Problem =
  | 'nameRequired'
  | 'nameTooLong'
  | 'labelTooLong'
  | 'noteTooLong'
  | 'badPhone'
  | 'customRequired'
  | 'customTooLong'
  | 'allergenRequired'
  | 'tooManyAllergens'
  | 'tooManyFoods'
  | 'duplicate'
  | 'conflict';

const says = (error: Problem) => ({ error });

function typedText(limit: number, tooLong: Problem, clean = cleanLine) {
  return z
    .string()
    .overwrite(clean)
    .refine(text => characterCount(text) <= limit, says(tooLong));
}

const customNameSchema = z
  .string()
  .overwrite(cleanLine)
  .refine(name => !customNameProblem(name), {
    error: ({ input }) => customNameProblem(String(input)),
  });

// Any well-formed code passes: a card from a newer version may hold one that is unknown here.
const code = z
  .string()
  .regex(/^[a-z0-9_]{1,60}$/)
  .nullable();

const hasOneName = (choice: Choice) => (codeOf(choice) === null) !== (choice.customName === null);
const hasNoRepeats = (choices: Choice[]) => new Set(choices.map(choiceKey)).size === choices.length;

const allergen = z
  .object({
    allergenCode: code,
    customName: customNameSchema.nullable(),
    severity: z.enum(SEVERITIES),
    crossContact: z.boolean(),
  })
  .refine(hasOneName, says('customRequired'))
  .overwrite(choice => ({ ...choice, severity: severityOf(choice) }));

const safeFood = z
  .object({ foodCode: code, customName: customNameSchema.nullable() })
  .refine(hasOneName, says('customRequired'));

/** The rules for what an owner enters, for the editor and the server alike. */
export const contentSchema = z.object({
  holderName: typedText(LIMITS.holderName, 'nameTooLong').min(1, says('nameRequired')),
  label: typedText(LIMITS.label, 'labelTooLong'),
  relationship: z.enum(RELATIONSHIPS),
  note: typedText(LIMITS.note, 'noteTooLong', cleanParagraphs),
  primaryLanguage: z.string().regex(/^[A-Za-z]{2,3}(-[A-Za-z0-9]{1,8}){0,4}$/),
  carriesInjector: z.boolean(),
  contactName: typedText(LIMITS.holderName, 'nameTooLong'),
  contactPhone: z
    .string()
    .overwrite(cleanPhone)
    .refine(phone => phone === '' || isPhone(phone), says('badPhone')),
  allergens: z
    .array(allergen)
    .min(1, says('allergenRequired'))
    .max(LIMITS.allergens, says('tooManyAllergens'))
    .refine(hasNoRepeats, says('duplicate')),
  safeFoods: z
    .array(safeFood)
    .max(LIMITS.safeFoods, says('tooManyFoods'))
    .refine(hasNoRepeats, says('duplicate')),
});
