import { withoutDiets } from '../library/diets';
import type { CardContent } from '../model/card';
import { severityOf } from '../model/choices';
import type { Holder } from '../model/holders';
import type { Sheet } from './composed';
import { inCardOrder } from './order';
import { holderLine } from './sections';
import { section, Writer } from './writer';

function aboutHolder(write: Writer, card: CardContent, among: readonly Holder[]) {
  const list = (key: 'emergency_allergies' | 'emergency_intolerances') => {
    const terms = inCardOrder(withoutDiets(card.allergens))
      .filter(each => (severityOf(each) === 'intolerance') === (key === 'emergency_intolerances'))
      .map(each => write.choice(each));
    return write.list('forbidden', key, terms);
  };
  return section('member', [
    holderLine(write, [card], among),
    ...(card.carriesInjector ? [write.line('title', 'emergency_injector')] : []),
    ...list('emergency_allergies'),
    ...list('emergency_intolerances'),
  ]);
}

/**
 * The call for help. It needs no card, so that it can be shown before anyone is chosen. `among` is
 * everyone who could be meant, in case two of them share a name.
 */
export function composeEmergency(
  card: CardContent | null,
  lang: string,
  ownerLang: string,
  among: readonly Holder[] = []
): Sheet {
  const write = new Writer(lang, ownerLang);
  const call = [write.line('alarm', 'emergency_reaction'), write.line('alarm', 'emergency_call')];
  return write.sheet([...section('alarm', call), ...(card ? aboutHolder(write, card, among) : [])]);
}
