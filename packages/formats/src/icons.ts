// Reads the tiny pictures that a quiz's web page has beside its options: radio buttons, tick boxes and ticks.
// The commonest is only a bullet. A rarer one becomes a look of its option, which may prove to be the key.
import type { Block, Run, TextBlock } from './blocks';
import { countOf, groupsOf, shareOf } from './layout/tally';

/** In points. */
const SIDES = { least: 3, most: 24 };
const FEWEST_USES = 3;
/** From here on, one that stands by itself is decoration. */
const MANY_USES = 8;
/** More are a pattern or a formula. */
const MOST_IN_LINE = 20;
/** The shape of a list's plain bullet, which is too small to be a radio button. */
export const DOT = 'dot';
const OWN_LABEL = /^\s*(?:[☐•]|[(（]?(?:\d{1,3}|\p{L})[.)）．、:])/u;

export const hasIconSize = (width: number, height: number): boolean =>
  Math.min(width, height) >= SIDES.least &&
  Math.max(width, height) <= Math.min(SIDES.most, 1.5 * Math.min(width, height));

interface Use {
  shape: string;
  /** The line that it is part of. */
  runs: Run[];
  run: Run;
  /** How many lines of text come before it. */
  place: number;
  /** The text that it stands before or after. None, if it is within a sentence or stands alone. */
  marked: Run[];
  /** The line that it opens. */
  opens?: Run[];
}

const shapeOf = (run: Run) => (run.kind === 'image' ? run.icon : undefined);
const isPicture = (use: Use | undefined) => use?.run.kind === 'image' && use.run.name !== '';
const textOf = (runs: Run[]) => runs.map((run) => (run.kind === 'text' ? run.text : '')).join('');
const hasWords = (text: string) => /[^\s.,;。，；☐]/.test(text);
const linesIn = (blocks: Block[]): TextBlock[] =>
  blocks.flatMap((block) => (block.kind === 'text' ? block : linesIn(block.rows.flat(2))));

function usesIn({ runs }: TextBlock, place: number, restOfRow: () => TextBlock[]): Use[] {
  const places = runs.flatMap((run, at) => (shapeOf(run) ? at : []));
  const isAlone = !hasWords(textOf(runs));
  const stretches = [-1, ...places].map((from, at) => runs.slice(from + 1, places[at]));
  return places.map((at, index): Use => {
    const run = runs[at] as Run;
    const use = { shape: shapeOf(run) ?? '', runs, run, place };
    const [earlier = [], later = []] = stretches.slice(index, index + 2);
    const [before, after] = [textOf(earlier), textOf(later)];
    const isFirst = before.trim().length < 4 || /\t$|\s\s$/.test(before.slice(-2));
    if (isFirst && hasWords(after)) return { ...use, marked: later, opens: runs };
    // A list's bullet may stand before a tick box.
    if (!before.trim() && index < places.length - 1) return { ...use, marked: stretches[index + 2] ?? [] };
    const isLast = before.replace(OWN_LABEL, '').trim() && !after.trim() && !before.trim().includes('\t', 5);
    if (isLast) return { ...use, marked: earlier };
    // It has a cell to itself.
    const beside = isAlone ? restOfRow() : [];
    return { ...use, marked: beside.flatMap((line) => line.runs), opens: beside[0]?.runs };
  });
}

/** Those after a cell, or else those of the cell before it. */
function linesBeside(row: Block[][], at: number): TextBlock[] {
  const [before = [], after = []] = [row.slice(Math.max(0, at - 1), at), row.slice(at + 1)].map((cells) =>
    linesIn(cells.flat()).filter(({ runs }) => textOf(runs).trim()),
  );
  return after.length === 0 && row[at]?.length === 1 && row.length - at < 3 ? before : after;
}

function usesOfIcons(blocks: Block[]): Use[] {
  const uses: Use[] = [];
  let place = 0;
  function visit(block: Block, restOfRow: () => TextBlock[]): void {
    if (block.kind === 'text') {
      if (countOf(block.runs, shapeOf) > MOST_IN_LINE)
        block.runs = block.runs.filter((run) => run.kind !== 'image' || run.name);
      else if (block.runs.some(shapeOf)) for (const use of usesIn(block, place, restOfRow)) uses.push(use);
      if (textOf(block.runs).trim().length > 3) place++;
      return;
    }
    for (const row of block.rows)
      row.forEach((cell, at) =>
        cell.forEach((inner) => visit(inner, () => (cell.length < 3 ? linesBeside(row, at) : []))),
      );
  }
  for (const block of blocks) visit(block, () => []);
  return uses;
}

/** A shape may list its parts, with commas between them. */
const isFilledIn = ([empty]: Use[] = [], [filled]: Use[] = []) => {
  const [own = [], more = []] = [empty, filled].map((use) => use?.shape.split(',') ?? []);
  return more.length > own.length && own.every((part) => more.includes(part));
};

/** The shapes that keep coming at the edge of a line: first the commonest, or the empty one of a pair. */
function kindsOfIcons(uses: Use[]): Use[][] {
  const repeated = [...groupsOf(uses, ({ shape }) => shape).values()]
    .filter((kind) => kind.length >= FEWEST_USES && shareOf(kind, ({ marked }) => marked.length) > 0.8)
    .sort((left, right) => right.length - left.length);
  // Some papers have their formulas as pictures, of which the small ones recur.
  const inSentences = countOf(
    uses,
    (use) => isPicture(use) && use.marked.length === 0 && textOf(use.runs).trim(),
  );
  const kinds = repeated.filter(
    (kind) => !isPicture(kind[0]) || inSentences < (repeated[0]?.length ?? 0) / 2,
  );
  const [first = [], second = []] = kinds;
  // A rare one is a picture like any other, unless it opens lines, or comes with another as a cross does with a choice.
  const places = new Set(second.map(({ place }) => place));
  const frequent = kinds.filter(
    (kind) =>
      kind.length > first.length / 20 ||
      kind.every(({ opens }) => opens) ||
      shareOf(kind, ({ place }) => places.has(place)) > 0.8,
  );
  return frequent.length === 2 && isFilledIn(second, first) ? [second, first] : frequent;
}

/** The one kind that shows the key, if there is one. */
function keyAmong(kinds: Use[][], bullets: Use[] = []): Use[] | undefined {
  const [first = [], second] = kinds;
  if (bullets.length > 0 && bullets.length < 1.3 * first.length && !isFilledIn(bullets, first))
    return undefined;
  if (!second) return first;
  // Ticks and crosses on a learner's own choices cannot be told apart.
  if (kinds.length > 2 || second.length < 0.85 * first.length) return undefined;
  // A chosen button stands in place of an empty one, and the tick of a marked test beside it.
  const places = new Set(bullets.map(({ place }) => place));
  const ticks = kinds.filter((kind) => shareOf(kind, ({ place }) => places.has(place)) > 0.1);
  return ticks.length === 1 ? ticks[0] : undefined;
}

/** Changes the blocks in place. */
export function readIcons(blocks: Block[]): void {
  if (!linesIn(blocks).some(({ runs }) => runs.some(shapeOf))) return;
  const uses = usesOfIcons(blocks);
  const byShape = groupsOf(uses, ({ shape }) => shape);
  const kinds = kindsOfIcons(uses.filter(({ shape }) => shape !== DOT));
  const dots = byShape.get(DOT) ?? [];
  const icons = new Set([...kinds.flat(), ...(dots.length >= FEWEST_USES ? dots : [])]);
  const [commonest, ...rarer] = kinds;
  const places = new Set(kinds.flat().map(({ place }) => place));
  const isInList = ({ place }: Use) => [-2, -1, 1, 2].some((step) => places.has(place + step));
  const areBullets = commonest && shareOf(commonest, isInList) > 0.6;

  const key = areBullets ? keyAmong(rarer, commonest) : keyAmong(kinds);
  const keyed = key?.flatMap(({ marked }) => marked).filter((run) => run.kind === 'text') ?? [];
  for (const run of keyed) run.hasIcon = true;
  // A list of things to do strikes out what is ticked.
  if (shareOf(keyed, ({ strike }) => strike) > 0.5)
    for (const run of linesIn(blocks).flatMap(({ runs }) => runs)) if (run.kind === 'text') delete run.strike;

  for (const use of uses) {
    const { shape, runs, run, opens } = use;
    const text = textOf(runs);
    const isDecoration = !text.trim() && (byShape.get(shape)?.length ?? 0) >= MANY_USES;
    if (icons.has(use) || isDecoration || !isPicture(use)) runs.splice(runs.indexOf(run), 1);
    const [first] = runs;
    if (opens === runs && first?.kind === 'text' && icons.has(use)) first.text = first.text.trimStart();
    const sign = shape === DOT ? '•' : areBullets && '☐';
    if (sign && icons.has(use) && opens && !OWN_LABEL.test(text + textOf(opens)))
      opens.unshift({ kind: 'text', text: `${sign} ` });
  }
}
