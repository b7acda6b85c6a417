// Where a stem with no number starts, in the prose between the question above and its own options or answer.
import { textOf } from '../entries/entry';
import {
  asks,
  endsInQuestion,
  endsSentence,
  isAside,
  isItem,
  isLoose,
  isWrapped,
  type Line,
  nearest,
  numberOf,
  restOf,
} from '../lines/line';
import { BOLD, sharedLook } from '../lines/styled';
import { linesIn } from '../paragraphs';
import { countOf, sampleOf } from '../tally';
import { startsOptions } from './lists';
import { sharedTerms } from './passage-cues';

const EXPLAINS = /\b(?:correct|answers?|because)\b|答案|正确/i;
/** By how many terms a paragraph must lean to one side, to go there against the file's habit. */
const CLEARLY = 3;
const LONGEST_TITLE = 70;
const FEWEST_EXPLAINED = 0.15;
/** Above so many paragraphs that lead up to a stem, the rest is taken to do so too. */
const MOST_WEIGHED = 20;
const SAMPLE_SIZE = 60;

export interface Surroundings {
  /** The question above, without the prose. Empty where there is none. */
  above: readonly Line[];
  /** The options or the answer below the prose. */
  below: readonly Line[];
  /** Some of the prose is likely to explain the question above. */
  expectsExplanation: boolean;
}

/** A sentence with the lines that it wraps onto, or an exhibit: code, a table, a list or a picture. */
interface Piece {
  lines: Line[];
  isExhibit: boolean;
  /** An empty line stands above it. */
  isApart: boolean;
}

const CODE_OR_PICTURE = /[{};]$|^\ufffc..$/;

const isBrokenOff = (above: Line, { text, glue }: Line) =>
  glue === '\n' &&
  above.text.length > LONGEST_TITLE &&
  /[\p{Ll},]$/u.test(above.text) &&
  /^\p{Ll}/u.test(text);

function piecesOf(prose: readonly Line[]): Piece[] {
  const pieces: Piece[] = [];
  let openBraces = 0;
  for (const [at, line] of prose.entries()) {
    const [piece, above] = [pieces.at(-1), prose[at - 1]];
    const isExhibit =
      openBraces > 0 ||
      isAside(line) ||
      line.list !== undefined ||
      (isItem(line) && !numberOf(line)?.name && !asks(line.text)) ||
      (CODE_OR_PICTURE.test(line.text) && !asks(line.text)) ||
      prose[at + 1]?.text === '{';
    if (!line.form)
      openBraces = Math.max(0, openBraces + line.text.split('{').length - line.text.split('}').length);
    const goesOn = above && !above.form && (isWrapped(line) || isBrokenOff(above, line));
    if (piece && (goesOn || (isExhibit && piece.isExhibit))) piece.lines.push(line);
    else pieces.push({ lines: [line], isExhibit, isApart: line.glue === '\n\n' });
  }
  return pieces;
}

const isBold = (lines: readonly Line[]) => lines.some((line) => sharedLook(line) & BOLD);
const lastSentenceOf = (pieces: readonly Piece[]) =>
  Math.max(0, pieces.length - (pieces.at(-1)?.isExhibit ? 2 : 1));

/** Above 0 where a text reads as a remark on the question above, and below 0 where it has the terms of the next. */
function leaningOf(text: string, above: readonly Line[], below: readonly Line[]): number {
  const [earlier = 0, later = 0] = sharedTerms(text, [textOf(above), textOf(below)]);
  return above.length === 0 ? -later : earlier - later + (EXPLAINS.test(text) ? CLEARLY - 1 : 0);
}

/** Whether the file explains its questions in prose that has no label. */
export function hasBareExplanations(lines: readonly Line[]): boolean {
  const places = lines.flatMap((line, at) => (startsOptions(line) ? at : []));
  const leanings = sampleOf(places, SAMPLE_SIZE).map((at) => {
    const from = nearest(lines, at, -1, (line) => !isLoose(line)) + 1;
    const asked = nearest(lines, from, -1, startsOptions);
    const pieces = piecesOf(lines.slice(from, at)).filter(({ lines: [first] }) => first && !isWrapped(first));
    const stem = linesIn(pieces.splice(lastSentenceOf(pieces)));
    if (asked < 1 || lines[from - 1]?.role !== 'text' || pieces.length === 0) return 0;
    const above = lines.slice(
      nearest(lines, asked, -1, (line) => !isWrapped(line)),
      from,
    );
    return leaningOf(textOf(linesIn(pieces)), above, [...stem, ...(lines[at]?.list?.items ?? [])]);
  });
  const [explained = 0, ledUp = 0] = [1, -1].map((side) => countOf(leanings, (each) => each * side > 0));
  const [closing, beforeClosing] = [lines.at(-1), lines.at(-2)];
  // A paragraph after the last question suggests that the others have one too.
  const closes =
    closing &&
    isLoose(closing) &&
    !isWrapped(closing) &&
    endsSentence(closing.text) &&
    beforeClosing?.field !== 'explanation';
  return closes ? explained >= ledUp : explained > Math.max(2 * ledUp, FEWEST_EXPLAINED * leanings.length);
}

/** The last sentence, with as much above it as leads up to it. */
export function stemIn(prose: readonly Line[], { above, below, expectsExplanation }: Surroundings): Line[] {
  const pieces = piecesOf(prose);
  const closing = above.at(-1);
  const last = lastSentenceOf(pieces);
  const hasGaps = pieces.some(({ isApart }, at) => isApart && at <= last && (at > 0 || closing));
  const awaitsText = closing?.field && !restOf(closing);
  // What follows the question above without a break is its own.
  const isTaken = (at: number) =>
    at === 0 && closing && (hasGaps ? !pieces[0]?.isApart : awaitsText || isWrapped(prose[0] as Line));
  function paragraphTop(from: number): number {
    let at = from;
    while (hasGaps && at > 0 && !pieces[at]?.isApart && !pieces[at - 1]?.lines.at(-1)?.form) at--;
    return at;
  }

  let start = paragraphTop(last);
  if (isTaken(start)) start = Math.max(last, Math.min(1, pieces.length - 1));
  for (let step = 0; start > 0; step++) {
    if (step === MOST_WEIGHED) return linesIn(pieces.slice(isTaken(0) ? 1 : 0));
    const { isExhibit, lines } = pieces[start - 1] as Piece;
    const lead = textOf(pieces[start - 2]?.lines ?? []);
    const isIntroduced =
      isExhibit &&
      lead !== '' &&
      !isTaken(paragraphTop(start - 2)) &&
      (!expectsExplanation || !/[.。]$/.test(lead));
    const from = paragraphTop(start - (isIntroduced ? 2 : 1));
    const [text, stem] = [textOf(linesIn(pieces.slice(from, start))), linesIn(pieces.slice(start))];
    // An explanation shows things too, so a stem that has an exhibit of its own is given no other.
    const isAnnounced = isIntroduced
      ? above.some(({ role }) => role === 'option') && !pieces.slice(start).some((piece) => piece.isExhibit)
      : /[:：]$/.test(text) || (endsInQuestion(text) && !stem.some((line) => asks(line.text)));
    const standsApart = !pieces[start]?.isExhibit && (hasGaps || (!closing && text.length < LONGEST_TITLE));
    const isTitle = !isExhibit && !endsSentence(text) && (isBold(lines) ? !isBold(stem) : standsApart);
    if (isTaken(from) || isTitle || lines[0]?.margin.includes('>')) break;
    // What leans neither way follows the file's habit, unless it announces what is below it.
    const mostLeaning = !expectsExplanation ? CLEARLY - 1 : isAnnounced ? 0 : -CLEARLY;
    if (leaningOf(text, above, [...stem, ...below]) > mostLeaning) break;
    start = from;
  }
  return linesIn(pieces.slice(start));
}
