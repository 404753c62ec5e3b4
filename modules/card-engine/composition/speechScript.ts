import { rowOf } from '../library/languages';
import type { Line, Sentence, Sheet } from './composed';
import { saidUnder } from './forbidden';
import { phrase } from './writer';

export type Utterance = {
  lineId: string;
  text: string;
  /** `owner` is untranslated text, which only a voice of the owner's language may say. */
  voice: 'reader' | 'owner';
  isNote?: boolean;
};

function lineScript(line: Line, sheet: Sheet): Utterance[] {
  const { separator } = rowOf(sheet.lang);
  const script: Utterance[] = [];
  const say = (text: string) => {
    if (text) script.push({ lineId: line.id, text, voice: 'reader' });
  };

  const saySentence = ({ text, terms }: Sentence) => {
    let lead = text;
    let names: string[] = [];
    const flush = () => {
      say(`${lead} ${names.join(separator)}`.trim());
      lead = '';
      names = [];
    };
    for (const term of terms) {
      const under = saidUnder(term);
      // What is said under one name must not be heard as true of the names before it.
      if (under.length > 0 && names.length > 0) flush();
      if (term.kind === 'untranslated') {
        flush();
        // It is worded to be whole by itself, since the device may have no voice for what follows.
        say(phrase('untranslated_warning', sheet.lang));
        script.push({ lineId: line.id, text: term.spoken, voice: 'owner', isNote: !term.iconKey });
      } else {
        names.push(...term.spoken.split(/\s*[()（）/／]\s*/).filter(Boolean));
      }
      if (under.length > 0) flush();
      under.forEach(saySentence);
    }
    flush();
  };

  saySentence(line);
  return script;
}

/** What the voice says for a sheet, in order. */
export function speechScript(sheet: Sheet): Utterance[] {
  return sheet.sections.flatMap(({ lines }) => lines).flatMap(line => lineScript(line, sheet));
}
