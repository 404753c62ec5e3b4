import type { Sentence, Sheet, Term, TextPair } from '../../composition/composed';
import { saidUnder } from '../../composition/forbidden';
import { memoise } from '../../library/memoise';
import { punctuated } from '../sectionHtml';
import { boxed, wordPieces, type Piece } from './flow';
import {
  FOOD_ICON,
  HOLDER_PADDING,
  ITEM_GAP,
  leadingOf,
  MARK,
  MARK_GAP,
  type Spacing,
} from './formats';

/** A piece that is centred on a line of text stands a little off its baseline. */
const OFF_CENTRE = 0.2;
/** With this much to spare on its line, a name cannot wrap, whatever the rounding. */
const SPARE = 0.01;

/** One size and weight of type, and the texts measured in it. Ems hold at every type size. */
function faceOf(scale: number, isBold: boolean, leading: number) {
  const words = memoise((text: string) => wordPieces(text, { scale, isBold, leading }));
  const name = memoise((text: string) => {
    const paragraphs = text
      .split('\n')
      .map(line => words(line).map(word => ({ ...word, breaks: false })));
    return { paragraphs, unwrapped: boxed(paragraphs, Infinity) };
  });
  return { scale, words, name };
}

type Face = ReturnType<typeof faceOf>;

/** Measures one sheet's words and names. Paginating asks for each many times, so it keeps them. */
export class Ruler {
  readonly leading: number;
  readonly plain = memoise((scale: number) => faceOf(scale, false, this.leading));
  readonly bold = memoise((scale: number) => faceOf(scale, true, this.leading));

  /** A list's items at one width. Each is its icon and name, and then what is said of it. */
  readonly forbiddenAt = memoise((width: number) =>
    memoise((term: Term) => this.item(term, true, width))
  );
  readonly allowedAt = memoise((width: number) =>
    memoise((term: Term) => this.item(term, false, width))
  );

  private readonly punctuated = memoise((sentence: Sentence) => punctuated(sentence, this.sheet));

  constructor(
    private readonly sheet: Sheet,
    readonly spacing: Spacing
  ) {
    this.leading = leadingOf(spacing, sheet.lang);
  }

  sentence(sentence: Sentence, face: Face, namesFace: Face, width: number): Piece[] {
    const { lead, names } = this.punctuated(sentence);
    const picture = sentence.kind === 'members' && !this.spacing.runIn ? MARK + MARK_GAP : 0;
    const pieces = [...face.words(lead)];
    for (const { term, after } of names) {
      const name = this.name(term, after, namesFace, width - picture);
      pieces.push({ width: name.width + picture, height: Math.max(name.height, picture) });
      pieces.push(...this.saidUnder(term, width));
    }
    return [...pieces, ...this.english(sentence, face.scale)];
  }

  english({ english = '' }: TextPair, scale = 1): Piece[] {
    return this.plain(scale).words(english);
  }

  private saidUnder(term: Term, width: number): Piece[] {
    const plain = this.plain(1);
    const isPlain = ({ kind }: Sentence) =>
      kind === 'hiding' || (kind === 'members' && this.spacing.isDense);
    return saidUnder(term).flatMap((each, at) => [
      ...plain.words(at > 0 ? '·' : ''),
      ...this.sentence(each, plain, isPlain(each) ? plain : this.bold(1), width),
    ]);
  }

  private name(term: Term, after: string, face: Face, width: number): Piece {
    const marker = term.kind === 'untranslated' ? ` [${this.sheet.marker}]` : '';
    const { paragraphs, unwrapped } = face.name(term.text + marker + after);
    const padding = term.kind === 'person' ? 2 * HOLDER_PADDING * face.scale : 0;
    const room = width - padding;
    const box = unwrapped.width + SPARE < room ? unwrapped : boxed(paragraphs, room);
    return padding ? { ...box, width: box.width + padding } : box;
  }

  private item(term: Term, isForbidden: boolean, width: number): Piece[] {
    const icon = this.spacing.icon * (isForbidden ? 1 : FOOD_ICON);
    const beside = icon + MARK_GAP + ITEM_GAP;
    const face = this.bold(isForbidden ? this.spacing.name : 1);
    const own = this.name(term, '', face, width - beside);
    const name = boxed([[own, ...this.english(term, face.scale)]], width - beside);
    const height = Math.max(icon, name.height, this.leading + OFF_CENTRE);
    const item = { width: name.width + beside, height };
    return [item, ...this.saidUnder(term, width)];
  }
}
