// Undoes a page's columns. Options set side by side leave a gutter too, so the order of painting is asked as
// well: columns are painted one after the other, and rows from side to side.
import { boundsOf, heightOf, overlapY, widthOf } from './boxes';
import { type Phrase, shareLine } from './phrases';
import { ONLY_LABEL, STARTS_WITH_LABEL, WORD, wordsOf } from './pieces';
import { RIGHT_TO_LEFT } from './spacing';

const MOST_GUTTERS_TRIED = 24;
const MOST_SPLITS = 3;
/** A share of the text's width. */
const NARROWEST_COLUMN = 0.22;
/** In ems. */
const HANGING = 3.5;
const GOES_ON = /^(?:[(（]?[B-Hb-h][.)）．、]|[)）])/;
const STARTS_AFRESH = /^(?:[(（]?[Aa][.)）．、]|\D{0,12}\d+[.)．、:]\s*\D)/;
const NUMBERED_KEY = /^\d+[.)．、] ?\p{L}/u;
const TITLE = /^\p{L}{0,12} ?\d+(?:[.):]|$)/u;
const NUMBERED = /^\D{0,12}\d+[.)．、:]\s*\D.{5}/;

/** A stretch of the page from one phrase that crosses the gutter to the next. With one part, it has no columns. */
type Band = Phrase[][];

const shareThat = (phrases: Phrase[], test: (phrase: Phrase) => boolean) =>
  phrases.filter(test).length / phrases.length;

/** A number that hangs out to the left of the right column is part of it. */
const isLeftOf = (gutter: number, phrase: Phrase) =>
  phrase.left < gutter &&
  !(phrase.left > gutter - HANGING * phrase.size && ONLY_LABEL.test(phrase.text) && /^\d/.test(phrase.text));

/** Marks or answers in a margin belong to the lines that they are level with. */
const isMargin = (side: Phrase[], other: Phrase[]) =>
  !side.some((phrase) => widthOf(phrase) > 6 * phrase.size) &&
  (side.length < 3 ||
    (shareThat(side, ({ text }) => NUMBERED_KEY.test(text)) < 0.8 &&
      shareThat(
        side,
        (phrase) =>
          other.some((line) => Math.abs(line.baseline - phrase.baseline) < 2) ||
          !STARTS_WITH_LABEL.test(phrase.text) ||
          ONLY_LABEL.test(phrase.text),
      ) > 0.4));

/** How sure it is that these are two columns: 0 for not at all. */
function confidence(phrases: Phrase[], gutter: number): number {
  const text = phrases.filter(({ size }) => size > 0).sort((a, b) => a.order - b.order);
  const isLeft = (phrase: Phrase) => isLeftOf(gutter, phrase);
  const sides = [text.filter(isLeft), text.filter((phrase) => !isLeft(phrase))];
  const fewest = Math.min(
    ...sides.map((side) => new Set(side.map(({ baseline }) => Math.round(baseline))).size),
  );
  const [left = [], right = []] = sides;
  // The parts of an equation stand side by side too.
  const isWorded = ({ pieces, text }: Phrase) =>
    NUMBERED_KEY.test(text) || pieces.some((piece) => WORD.test(wordsOf(piece)));
  if (!sides.every((side) => side.some(isWorded))) return 0;
  if (fewest < 2 || isMargin(left, right) || isMargin(right, left)) return 0;

  // What only goes on with the lines on the left is no column, in whatever order it was painted.
  if (
    shareThat(right, ({ text }) => GOES_ON.test(text)) > 0.5 &&
    !right.some(({ text }) => STARTS_AFRESH.test(text))
  )
    return 0;

  // Automatic numbers may be painted apart from their text, and a line may be in several parts.
  const worded = text
    .filter((phrase) => !ONLY_LABEL.test(phrase.text))
    .filter((phrase, at, all) => {
      const before = all[at - 1];
      return !before || isLeft(before) !== isLeft(phrase) || !shareLine(before, phrase);
    });
  // Deeply indented lines are beside nothing.
  if (overlapY(boundsOf(worded.filter(isLeft)), boundsOf(worded.filter((phrase) => !isLeft(phrase)))) < 0)
    return 0;
  const turns = worded.flatMap((phrase, at) =>
    isLeft(phrase) === isLeft(worded[at - 1] ?? phrase) ? [] : at,
  );
  const stretches = [0, ...turns].map((from, at) => (turns[at] ?? worded.length) - from);
  const [one = 0, other = 0] = [0, 1].map((side) =>
    Math.max(0, ...stretches.filter((_, at) => at % 2 === side)),
  );
  // A running head and foot account for up to four turns.
  if (turns.length <= Math.max(1, Math.min(5, fewest / 2, worded.length / 8))) return 1;
  if (Math.min(one, other) >= 4 && one + other >= worded.length - 4) return 1;

  const standsAlone = (side: Phrase[]) => {
    const width = widthOf(boundsOf(side));
    const isProse =
      shareThat(
        side,
        (line) => widthOf(line) > Math.max(0.8 * width, 12 * line.size) && !STARTS_WITH_LABEL.test(line.text),
      ) > 0.4;
    return (
      isProse ||
      (side.some(({ text }) => NUMBERED.test(text)) &&
        shareThat(side, ({ text }) => /^\W?\d/.test(text)) < 0.6)
    );
  };
  return fewest >= 5 && sides.every(standsAlone) ? 0.5 : 0;
}

/** Notes that were typed onto the page are few and far between, where a short column has its lines at the top. */
function areNotes(side: Phrase[], text: Phrase[]): boolean {
  const [filled = 0, all = 0] = [side, text].map((part) =>
    part.reduce((sum, phrase) => sum + heightOf(phrase), 0),
  );
  return (
    filled < all / 4 &&
    boundsOf(side).bottom - boundsOf(text).top > 4 * filled &&
    !side.some(({ text }) => STARTS_WITH_LABEL.test(text))
  );
}

/** A narrow column of numbered boxes, as Moodle prints, heads the questions beside it. Notes follow theirs. */
function inOrder(first: Phrase[], second: Phrase[]): Band {
  const isNarrow = widthOf(boundsOf(first)) <= widthOf(boundsOf(second)) / 3;
  const heads = first.filter(
    (phrase, at) =>
      phrase.top - (first[at - 1]?.bottom ?? -Infinity) > phrase.size &&
      (isNarrow ? /\d/ : TITLE).test(phrase.text),
  );
  if (heads.length === 0 || !(isNarrow || areNotes(second, first))) return [first, second];
  const tops = [-Infinity, ...heads.map(({ top, size }) => top - size)];
  return tops.flatMap((from, at) =>
    [first, second].map((column) =>
      column.filter(({ top }) => top >= from && top < (tops[at + 1] ?? Infinity)),
    ),
  );
}

/** The last lines of the first column that lie below the second and were painted after it, as a key under its options. */
function underBoth(first: Phrase[], second: Phrase[]): Phrase[] {
  const { bottom } = boundsOf(second);
  const last = second.reduce((latest, { size, order }) => (size > 0 ? Math.max(latest, order) : latest), 0);
  const from = first.findIndex(({ top, size, order }) => size > 0 && top > bottom - size / 2 && order > last);
  return from > 0 ? first.slice(from) : [];
}

/** `phrases` run from the top down. */
function bandsAt(phrases: Phrase[], gutter: number): { bands: Band[]; score: number } {
  const bands: Band[] = [];
  let plain: Phrase[] = [];
  let open: Phrase[] = [];
  let score = 0;
  function close() {
    const sure = open.length >= 4 ? confidence(open, gutter) : 0;
    if (sure > 0) {
      const columns = [true, false].map((side) => open.filter((phrase) => isLeftOf(gutter, phrase) === side));
      const isRightToLeft = shareThat(open, ({ text }) => RIGHT_TO_LEFT.test(text)) > 0.5;
      const [first = [], second = []] = isRightToLeft ? columns.reverse() : columns;
      const under = underBoth(first, second);
      bands.push([plain], inOrder(first.slice(0, first.length - under.length), second));
      score += sure * open.length;
      plain = under;
    } else for (const phrase of open) plain.push(phrase);
    open = [];
  }
  for (const phrase of phrases) {
    if (phrase.left >= gutter || phrase.right <= gutter) open.push(phrase);
    else {
      close();
      plain.push(phrase);
    }
  }
  close();
  return { bands: [...bands, [plain]], score };
}

/** Just left of the places where phrases most often start. */
function likelyGutters(phrases: Phrase[]): number[] {
  const bounds = boundsOf(phrases);
  const margin = NARROWEST_COLUMN * widthOf(bounds);
  const counts = new Map<number, number>();
  for (const { left } of phrases) {
    const gutter = Math.floor(left / 2) * 2 - 2;
    if (left > bounds.left + margin && left < bounds.right - margin / 4)
      counts.set(gutter, (counts.get(gutter) ?? 0) + 1);
  }
  return [...counts]
    .sort((a, b) => b[1] - a[1])
    .slice(0, MOST_GUTTERS_TRIED)
    .map(([gutter]) => gutter)
    .sort((a, b) => a - b);
}

/** The parts of a page in reading order. Each is read from the top down. */
export function columnsOf(phrases: Phrase[], splits = 0): Phrase[][] {
  if (phrases.length < 4 || splits === MOST_SPLITS) return [phrases];
  const downward = [...phrases].sort((a, b) => a.top - b.top);
  let best = { bands: [] as Band[], score: 0 };
  for (const gutter of likelyGutters(downward)) {
    const tried = bandsAt(downward, gutter);
    if (tried.score > best.score) best = tried;
  }
  return best.score > 0 ? best.bands.flat().flatMap((part) => columnsOf(part, splits + 1)) : [phrases];
}
