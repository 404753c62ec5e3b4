import type { Line, Section, Term } from '../../composition/composed';

/** What stays on a page, and what goes on to the next. */
export type Cut<Part> = [head: Part, tail: Part];

/** The ways to part something, shortest head first. Few are ever tried, so each is made on demand. */
export type Cuts<Part> = { count: number; at(place: number): Cut<Part> | undefined };

function listCuts<Item>(items: Item[]): Cuts<Item[]> {
  return {
    count: Math.max(items.length - 1, 0),
    at: place => [items.slice(0, place + 1), items.slice(place + 1)],
  };
}

function mapCuts<From, To>(cuts: Cuts<From>, head: (part: From) => To, tail = head): Cuts<To> {
  return {
    count: cuts.count,
    at(place) {
      const cut = cuts.at(place);
      return cut && [head(cut[0]), tail(cut[1])];
    },
  };
}

function chainCuts<Part>(runs: Cuts<Part>[]): Cuts<Part> {
  return {
    count: runs.reduce((sum, { count }) => sum + count, 0),
    at(place) {
      for (const run of runs) {
        if (place >= 0 && place < run.count) return run.at(place);
        place -= run.count;
      }
      return undefined;
    },
  };
}

/** Ends each part of a list that is spread over pages, so that none is taken for the whole. */
const AND_MORE: Term = {
  key: '…',
  kind: 'library',
  text: '…',
  ownerText: '…',
  spoken: '',
  iconKey: null,
  detail: null,
};

/** Only a note, or a food with a long condition, can be taller than a page. */
function termCuts(term: Term): Cuts<Term> {
  const { detail, text } = term;
  if (detail) {
    const cuts = listCuts(detail.terms.filter(each => each !== AND_MORE));
    return mapCuts(cuts, some => ({ ...term, detail: { ...detail, terms: [...some, AND_MORE] } }));
  }
  const words = text.match(/\S{1,60}\s*/gu) ?? [];
  return mapCuts(listCuts(words), some => ({ ...term, text: some.join('').trim() }));
}

function lineCuts(line: Line, insideTerm: boolean): Cuts<Line> {
  const withTerms = (terms: Term[]) => ({ ...line, terms });
  const first = line.terms[0];
  if (!insideTerm || !first) return mapCuts(listCuts(line.terms), withTerms);
  return mapCuts(
    termCuts(first),
    head => withTerms([head]),
    tail => withTerms([tail, ...line.terms.slice(1)])
  );
}

const isLead = (line: Line) => line.role === 'title' || line.isRepeated;

/**
 * The ways to part a section between names; or, `insideTerm`, within its first name. Both parts
 * keep the title and the sentence, so that each page can be read alone.
 */
export function sectionCuts(section: Section, insideTerm: boolean): Cuts<Section> {
  const lead = section.lines.filter(isLead);
  const body = section.lines.filter(line => !isLead(line));
  const withLines = (lines: Line[]) => ({ ...section, lines: [...lead, ...lines] });
  const runs = (insideTerm ? body.slice(0, 1) : body).flatMap((line, at): Cuts<Section>[] => {
    const before = body.slice(0, at);
    const after = body.slice(at + 1);
    const within = mapCuts(
      lineCuts(line, insideTerm),
      head => withLines([...before, head]),
      tail => withLines([tail, ...after])
    );
    if (insideTerm || after.length === 0) return [within];
    return [within, { count: 1, at: () => [withLines([...before, line]), withLines(after)] }];
  });
  return chainCuts(runs);
}
