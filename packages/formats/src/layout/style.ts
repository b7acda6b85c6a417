// How a file sets its questions apart from the text that answers them.
import type { Line } from './lines/line';
import { BOLD, COLOR, HIGHLIGHT, ITALIC, lookAt, UNDERLINE } from './lines/styled';
import { commonest, sampleOf, shareOf } from './tally';

const FEWEST_PAIRS = 3;
/** The share of questions that have a style, and of answers that lack it. */
const MOSTLY = 0.75;

/** The look of most of a line's words. Its number and a stressed word or two may differ. */
function mainLookOf(line: Line): number {
  const from = line.opening?.end ?? 0;
  const at = (share: number) => lookAt(line, from + Math.floor(share * (line.text.length - from)));
  const [early, middle, late] = [at(0.2), at(0.5), at(0.8)];
  return (early & middle) | (early & late) | (middle & late);
}

const hasLook = (bits: number) => (line: Line) => mainLookOf(line) & bits;

/** Each is a number. Lines whose numbers are less than 1 apart are alike. */
const TYPE = {
  bold: hasLook(BOLD),
  italic: hasLook(ITALIC),
  underline: hasLook(UNDERLINE),
  color: hasLook(COLOR),
  highlight: hasLook(HIGHLIGHT),
  quote: ({ margin }: Line) => Number(margin.includes('>')),
  heading: ({ heading = 0 }: Line) => heading,
  size: ({ fontSize = 0 }: Line) => 1.2 * fontSize,
};
const PLACE = {
  indent: ({ box, margin, depth = -1 }: Line) => (box ? 70 * box.left : margin.length / 2 + depth + 1),
  gap: ({ glue }: Line) => Number(glue === '\n\n'),
  bullet: ({ opening }: Line) => Number(opening?.kind === 'bullet'),
};
const ASPECTS = { ...TYPE, ...PLACE };
type Aspect = keyof typeof ASPECTS;

export type Style = Partial<Record<Aspect, number>>;

const aspectsOf = (style: object) => Object.keys(style) as Aspect[];

export const hasStyle = (line: Line, style: Style): boolean =>
  aspectsOf(style).every((aspect) => Math.abs(ASPECTS[aspect](line) - (style[aspect] ?? 0)) < 1);

/** Type is meant to stand out. A gap or an indent comes inside answers too. */
export const isTypographic = (style: Style): boolean => aspectsOf(style).some((aspect) => aspect in TYPE);

/** The questions stand out, and not only their answers. */
export const isEmphasized = (style: Style): boolean =>
  aspectsOf(style).some((aspect) => aspect in TYPE && style[aspect]);

/** What most questions have and the lines under them lack: their type, or failing that their place. */
export function questionStyleOf(all: readonly (readonly [question: Line, below: Line])[]): Style | undefined {
  if (all.length < FEWEST_PAIRS) return undefined;
  const pairs = sampleOf(all);
  const telling = (aspect: Aspect): Style[] => {
    const style = { [aspect]: commonest(pairs.map(([question]) => ASPECTS[aspect](question))).value };
    return shareOf(pairs, ([question]) => hasStyle(question, style)) >= MOSTLY &&
      shareOf(pairs, ([, below]) => !hasStyle(below, style)) >= MOSTLY
      ? [style]
      : [];
  };
  const styles = [TYPE, PLACE].map((group) => aspectsOf(group).flatMap(telling)).find(({ length }) => length);
  return styles?.reduce((whole, part) => ({ ...whole, ...part }));
}
