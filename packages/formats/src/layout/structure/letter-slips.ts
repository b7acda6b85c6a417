// What a line right under an option is, when it does not simply have the next letter.
import { positionsOf } from '../lines/alphabets';
import { isWrapped, type ItemList, type LetterOpening, type Line, restOf } from '../lines/line';

const UNSTOPPED_OR_CROSSED = /^(?:([a-d]) +(?=[\p{L}\d])|[Xx]\) *)/u;

export interface OpenList extends ItemList {
  lastAt: number;
  /** The position that its next letter should have. */
  next: number;
}

export const letterOf = (line: Line | undefined): LetterOpening | undefined =>
  line?.opening?.kind === 'letter' ? line.opening : undefined;

/** -1 for a line with no letter. */
export const positionOf = (line: Line | undefined): number =>
  positionsOf(letterOf(line)?.written ?? '')[0] ?? -1;

export const letterAfter = (line: Line | undefined): string =>
  String.fromCharCode((letterOf(line)?.written.charCodeAt(0) ?? 0) + 1);

/** One wrong letter between two right ones. */
export function isWrongLetter(lines: readonly Line[], at: number, { lastAt, next }: OpenList): boolean {
  const position = positionOf(lines[at]);
  // Options in two columns also skip a letter.
  const isOutOfTurn = position > 0 && position !== next + 2 && !letterOf(lines[at])?.doubtful;
  return lastAt === at - 1 && isOutOfTurn && positionOf(lines[at + 1]) === next + 1;
}

/** The right option may be given again under the last, with its letter, with the question's number or bare. */
function repeatsOption(lines: readonly Line[], at: number, { items, next }: OpenList): boolean {
  const line = lines[at] as Line;
  const [position, below] = [positionOf(line), positionOf(lines[at + 1])];
  if (
    position === next ||
    items.length < 3 ||
    lines[at - 2] !== items.at(-2) ||
    line.said ||
    line.role !== 'text'
  )
    return false;
  // A stem, or the start of another list, may read like an option too.
  if (below === 0 || (position < 0 ? isWrapped(line) : below === position + 1)) return false;
  const text = (restOf(line) || line.text).toLowerCase();
  const isSame = (item: Line) =>
    restOf(item).toLowerCase() === text && (position < 0 || positionOf(item) === position);
  return text !== '' && items.some(isSame);
}

/** A letter may lack its full stop, or be crossed out with an X to mark the key. */
function readFaintLetter(line: Line, below: Line | undefined, list: OpenList | undefined): void {
  const position = list?.next ?? (positionOf(below) === 1 ? 0 : -1);
  if (letterOf(line) || position < 0) return;
  const [opening, unstopped] = UNSTOPPED_OR_CROSSED.exec(line.text) ?? [];
  const letter = 'abcdefgh'.charAt(position);
  if (!opening || !letter || (unstopped && (unstopped !== letter || isWrapped(line)))) return;
  const family = list?.family ?? letterOf(below)?.family ?? '';
  const written = family.startsWith('A') ? letter.toUpperCase() : letter;
  const sign = unstopped ? undefined : '✓';
  line.opening = { kind: 'letter', end: opening.length, written, family, doubtful: false, sign };
}

/** `above` is the list that the line before ends, if any. */
export function readBelowOption(lines: readonly Line[], at: number, above: OpenList | undefined): void {
  const line = lines[at] as Line;
  if (!above || !repeatsOption(lines, at, above)) return readFaintLetter(line, lines[at + 1], above);
  const end = letterOf(line) || !restOf(line) ? 0 : (line.opening?.end ?? 0);
  Object.assign(line, { opening: undefined, label: { name: '', end }, field: 'answer' });
}
