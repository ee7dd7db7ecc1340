import { LINK_WORDS, OPEN_ENDINGS } from './label-phrases';
import { fold } from './label-spelling';
import { isKnown, type Kind, lookUp, type Meaning, type Reading } from './label-vocabulary';

/** Where on the label a term stands: in its main text, or in a list or remark about something else. */
type Part = 'main' | 'inactiveList' | 'caution' | 'comparison';

/** One word, or several that make one name or phrase. */
export interface Term {
  kind: Kind | 'unknown';
  meanings: Meaning[];
  folded: string;
  isExact: boolean;
  besideStrength: boolean;
  /** Followed by "and" or a sign for it. */
  joinsNext: boolean;
  part: Part;
}

interface Word {
  folded: string;
  startsLine: boolean;
  endsLine: boolean;
  besideStrength: boolean;
  /** The punctuation that follows. */
  after: string;
}

type Span = { words: Word[]; from: number; reading?: Reading };

const MAX_WORDS = 400;
const MAX_WORDS_IN_TERM = 5;
const MAX_WORDS_IN_DAMAGED_TERM = 3;
// A quantity with its unit, a word, or punctuation. The scanner may give O for 0 in a quantity.
const TOKEN =
  /((?:\b[\dOo]+[.,][\dOo]*\d[\dOo]*|\d+[.,]\d+|\b\d+(?=\s*(?:%|m[cgl]|g\b)|\b))(?:\s*(?:%|(?:mcg|mg|ml|g)\b))?)|((?:(?!\d+[.,]\d)[a-zà-ÿ\d|$]|[!'’](?=[a-z]))+)|([.,;:!/+&])/gi;
const IS_STRENGTH = /%|mc?g$|[.,]\w+$/i;

/** "TimololMaleate": two known words that lost the space between them. */
function unglued(folded: string): string[] {
  if (isKnown(folded)) return [folded];
  for (let at = folded.length - 3; at >= 6; at--) {
    const [first, second] = [folded.slice(0, at), folded.slice(at)];
    if (isKnown(first) && (isKnown(second) || second === 'hcl' || second === 'and')) return [first, second];
  }
  return [folded];
}

function wordsOf(line: string): Word[] {
  const words: Word[] = [];
  let afterStrength = false;
  for (const [, quantity, text, punctuation] of line.replace(/[®™©]/g, ' ').matchAll(TOKEN)) {
    const last = words.at(-1);
    if (text) {
      for (const folded of unglued(fold(text))) {
        words.push({
          folded,
          startsLine: words.length === 0,
          endsLine: false,
          besideStrength: afterStrength,
          after: '',
        });
      }
      afterStrength = false;
    } else if (quantity && IS_STRENGTH.test(quantity)) {
      if (last) last.besideStrength = true;
      else afterStrength = true;
    } else if (last && punctuation && !(last.besideStrength && punctuation === '/')) last.after = punctuation;
  }
  return words.map((word, index) => ({ ...word, endsLine: index === words.length - 1 }));
}

function foldedOf(words: Word[]): string {
  return words.map(({ folded }) => folded).join('');
}

/** Splits the words into runs, giving the runs that explain the most letters first choice. */
function spansOf(words: Word[]): Span[] {
  const candidates: Required<Span>[] = [];
  words.forEach((first, from) => {
    for (let to = from + 1; to <= Math.min(words.length, from + MAX_WORDS_IN_TERM); to++) {
      const run = words.slice(from, to);
      const folded = foldedOf(run);
      if (run.length > MAX_WORDS_IN_DAMAGED_TERM && !isKnown(folded)) continue;
      const reading = lookUp(folded, { start: first.startsLine, end: run.at(-1)!.endsLine });
      // A damaged term must not be pieced together from a sound word and its neighbour on another line.
      const isStretched =
        reading?.faults &&
        run.slice(1).some(({ startsLine }) => startsLine) &&
        run.some((word) => isKnown(word.folded));
      if (reading && !isStretched) candidates.push({ words: run, from, reading });
    }
  });
  candidates.sort((a, b) => b.reading.score - a.reading.score || a.words.length - b.words.length);

  const free = new Set(words);
  const spans: Span[] = [];
  for (const span of candidates) {
    if (!span.words.every((word) => free.has(word))) continue;
    span.words.forEach((word) => free.delete(word));
    spans.push(span);
  }
  const unread = [...free].map((word) => ({ words: [word], from: words.indexOf(word) }));
  return [...spans, ...unread].sort((a, b) => a.from - b.from);
}

/** Text that fits a brand no better than something else is not the brand; any other doubt makes it a plain word. */
function kindOf(meanings: Meaning[]): Term['kind'] {
  const kinds = new Set(meanings.map(({ kind }) => kind));
  if (kinds.size > 1) kinds.delete('brand');
  const [kind = 'unknown', ...others] = kinds;
  return others.length > 0 ? 'plain' : kind;
}

function isAmong(list: string[], word: Word): boolean {
  return list.some((text) => fold(text) === word.folded);
}

function endsPart(part: Part, [before, last, next]: [Word | undefined, Word, Word], justBegun: boolean): boolean {
  if (last.after === '.' || last.after === '!') return true;
  if (part === 'inactiveList' || !last.endsLine) return false;
  const runsOn =
    justBegun ||
    last.after !== '' ||
    (before !== undefined && isAmong(['you', 'are'], before)) ||
    isAmong([...LINK_WORDS, ...OPEN_ENDINGS], last) ||
    isAmong(LINK_WORDS, next);
  // "For ophthalmic use" on a line of its own starts afresh, unless the line above is left open.
  return !runsOn || (next.folded === 'for' && !justBegun && !isAmong(LINK_WORDS, last));
}

/** The label as a sequence of terms, each with what it means and the part of the label that it stands in. */
export function readTerms(lines: string[]): Term[] {
  const words = lines.flatMap(wordsOf).slice(0, MAX_WORDS);
  let part: Part = 'main';
  let justBegun = false;

  return spansOf(words).map(({ words: run, from, reading }) => {
    const last = words[from - 1];
    if (last && part !== 'main' && endsPart(part, [words[from - 2], last, run[0]!], justBegun)) part = 'main';

    const kind = kindOf(reading?.meanings ?? []);
    justBegun = kind === 'caution' || kind === 'comparison';
    if (kind === 'inactiveList' || kind === 'comparison' || kind === 'caution') part = kind;
    else if (kind === 'activeList' && part === 'inactiveList') part = 'main';

    return {
      kind,
      meanings: reading?.meanings.filter((meaning) => meaning.kind === kind) ?? [],
      folded: foldedOf(run),
      isExact: reading?.faults === 0,
      besideStrength: run.some((word) => word.besideStrength),
      joinsNext: /[/+&]/.test(run.at(-1)!.after) || words[from + run.length]?.folded === 'and',
      part,
    };
  });
}
