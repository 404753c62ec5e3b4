import { lettersWhere } from '../../library/scripts';
import { wordWidth } from './textWidth';

/** Something set on a line, in ems. One that `breaks` may run on to the next line at any point. */
export type Piece = { width: number; height: number; breaks?: boolean };

type Type = { scale: number; leading: number; isBold: boolean };

const SPACE = wordWidth(' ', false);
/** What a line may leave empty where the browser chooses the break: about one Thai word. */
const RAGGED = 2.5;
const WITHOUT_SPACES = lettersWhere(({ isUnspaced }) => isUnspaced);

export function wordPieces(text: string, { scale, leading, isBold }: Type): Piece[] {
  return text
    .split(' ')
    .filter(Boolean)
    .map(word => ({
      width: wordWidth(word, isBold) * scale,
      height: leading * scale,
      breaks: WITHOUT_SPACES.test(word),
    }));
}

/** The height of pieces set as one paragraph. */
function flowHeight(pieces: readonly Piece[], width: number): number {
  let above = 0;
  let row = 0;
  let used = 0;
  const newRow = () => {
    above += row;
    row = 0;
    used = 0;
  };
  for (const piece of pieces) {
    if (used + (piece.breaks ? Math.min(piece.width, RAGGED) : piece.width) > width) newRow();
    let rest = piece.width;
    while (used + rest > width) {
      rest -= Math.max(width - used - RAGGED, used === 0 ? 1 : 0);
      row = Math.max(row, piece.height);
      newRow();
    }
    row = Math.max(row, piece.height);
    used += rest + SPACE;
  }
  return above + row;
}

export function stackHeight(paragraphs: readonly Piece[][], width: number): number {
  return paragraphs.reduce(
    (sum, pieces) => (pieces.length > 0 ? sum + flowHeight(pieces, width) : sum),
    0
  );
}

/** Paragraphs as one piece that moves to the next line whole, and wraps only if it must. */
export function boxed(paragraphs: readonly Piece[][], width: number): Piece {
  const lengths = paragraphs.map(pieces =>
    pieces.reduce((sum, piece) => sum + piece.width + SPACE, -SPACE)
  );
  return {
    width: Math.min(width, Math.max(...lengths)),
    height: stackHeight(paragraphs, width),
  };
}
