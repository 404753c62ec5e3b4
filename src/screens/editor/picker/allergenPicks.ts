import { useState } from 'react';
import {
  allergensByCode,
  choiceKey,
  entriesMentioned,
  membersOf,
  newAllergen,
  oftenMeantWith,
  ratedAsBefore,
  type AllergenChoice,
} from '@engine';
import { useChoiceList } from '../choiceList';
import { useEditor } from '../editorSession';
import { useSetting } from '@hooks/app/useSettings';

/** Ticks and unticks allergens, and works out what they raise: a companion, or a group to narrow. */
export function useAllergenPicks(firstNarrowed: string | undefined) {
  const { removed } = useEditor();
  const { choices, edits } = useChoiceList('allergens');
  /** The groups of which the owner wants only some members. */
  const [narrowed, setNarrowed] = useState(firstNarrowed ? [firstNarrowed] : []);
  /** The last tick, and all that the answers to its questions added. */
  const [recent, setRecent] = useState<AllergenChoice[]>([]);
  /** Entries that were offered and declined, or taken off: none is offered again. */
  const [declined, setDeclined] = useState<string[]>([]);
  const [asking, setAsking] = useState<string | null>(null);

  const has = (code: string) => choices.some(each => each.allergenCode === code);
  const isOpen = (code: string) => !has(code) && !declined.includes(code);
  const narrowedOver = (key: string) => narrowed.filter(group => membersOf(group).includes(key));

  function put(picked: AllergenChoice) {
    const key = choiceKey(picked);
    // A group stays on the card until one of its members takes its place.
    narrowedOver(key).forEach(edits.remove);
    setNarrowed(groups => groups.filter(group => group !== key));
    return edits.add(ratedAsBefore(picked, removed.allergens));
  }

  function tick(picked: AllergenChoice) {
    setRecent([picked]);
    if (oftenMeantWith(choiceKey(picked))) setAsking(choiceKey(picked));
    return put(picked);
  }

  function untick(key: string) {
    edits.remove(key);
    setDeclined([...declined, key]);
    // With its last member gone, a group is back, as if none had been ticked.
    const held = edits.read().map(choiceKey);
    const emptied = narrowedOver(key).filter(
      group => !membersOf(group).some(m => held.includes(m))
    );
    const group = emptied.at(-1);
    if (group) edits.add(ratedAsBefore(newAllergen(group, null), removed.allergens));
  }

  function accept(codes: string[]) {
    const picks = codes.map(code => newAllergen(code, null));
    setRecent([...recent, ...picks]);
    return picks.map(put).find(Boolean) ?? null;
  }

  const lang = useSetting('ownerLanguage');
  const held = recent.filter(picked => choices.some(c => choiceKey(c) === choiceKey(picked)));
  const companion = asking && has(asking) ? oftenMeantWith(asking) : null;
  return {
    choices,
    tick,
    untick,
    accept,
    decline: (codes: string[]) => setDeclined([...declined, ...codes]),
    narrow: (group: string) => setNarrowed([...narrowed, group]),
    /** Narrowed groups for which no member has been ticked yet. */
    waiting: narrowed.filter(has),
    companion: companion && isOpen(companion) ? companion : null,
    /** Library allergens that the owner's own words name. */
    mentioned: held
      .flatMap(({ customName }) => (customName ? entriesMentioned(customName, [lang]) : []))
      .filter(code => allergensByCode.has(code) && isOpen(code)),
    groups: held
      .map(choiceKey)
      .filter(code => membersOf(code).length > 0 && !narrowed.includes(code)),
  };
}
