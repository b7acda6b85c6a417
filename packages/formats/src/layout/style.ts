// How a file sets its questions apart from the text that answers them.
import type { Line } from './lines/line';
import { BOLD, COLOR, HIGHLIGHT, ITALIC, lookAt, UNDERLINE } from './lines/styled';
import type { Paragraph } from './paragraphs';
import { commonest, sampleOf, shareOf } from './tally';

const FEWEST_PAIRS = 3;
/** The share of questions that have a style, and of answers that lack it. */
const MOSTLY = 0.75;
/** Authors forget an emphasis now and then. */
const OFTEN = 0.6;

/** The look of most of a line's words. Its number and a stressed word or two may differ. */
function mainLookOf(line: Line): number {
  const from = line.opening?.end ?? 0;
  const at = (share: number) => lookAt(line, from + Math.floor(share * (line.text.length - from)));
  const [early, middle, late] = [at(0.2), at(0.5), at(0.8)];
  return (early & middle) | (early & late) | (middle & late);
}

/** The top of a page shows no gap, but a line there that leads up to an answer has lost one. */
const mayHaveGap = (line: Line, above?: Line) =>
  !above || (line.page !== above.page && /[?？:：]$/.test(line.text));

/** About 1 for each step inwards. */
export const indentOf = ({ box, margin, depth = 0 }: Line): number =>
  box ? 70 * box.left : margin.replaceAll('\t', '  ').length / 2 + depth;

type Measure = (line: Line, above?: Line) => number | boolean;

/** Lines whose measures are less than 1 apart are alike. */
const TYPE = {
  bold: (line) => mainLookOf(line) & BOLD,
  italic: (line) => mainLookOf(line) & ITALIC,
  underline: (line) => mainLookOf(line) & UNDERLINE,
  color: (line) => mainLookOf(line) & COLOR,
  highlight: (line) => mainLookOf(line) & HIGHLIGHT,
  capitals: ({ text }) => /^\P{Ll}*\p{Lu}{3}\P{Ll}*$/u.test(text.slice(0, 60)),
  quote: ({ margin }) => margin.includes('>'),
  heading: ({ heading = 0 }) => heading,
  size: ({ fontSize = 0 }) => 1.2 * fontSize,
} satisfies Record<string, Measure>;
const PLACE = {
  indent: indentOf,
  gap: (line, above) => line.glue === '\n\n' || mayHaveGap(line, above),
  /** A rule, or more than one empty line. */
  break: (line, above) =>
    !above || above.form === 'rule' || (!line.box && line.line - (above.lastLine ?? above.line) > 2),
  bullet: ({ opening }) => opening?.kind === 'bullet',
} satisfies Record<string, Measure>;
type Aspect = keyof typeof TYPE | keyof typeof PLACE;
const ASPECTS: Record<Aspect, Measure> = { ...TYPE, ...PLACE };

export type Style = Partial<Record<Aspect, number>>;

const aspectsOf = (style: object) => Object.keys(style) as Aspect[];
const measure = (aspect: Aspect, { first, above }: Paragraph) => Number(ASPECTS[aspect](first, above));

/** The same for lines that are set in the same type. */
export const typeOf = (line: Line): string =>
  `${mainLookOf(line) & (BOLD | COLOR)} ${line.heading} ${Math.round(line.fontSize ?? 0)}`;

export const hasStyle = (paragraph: Paragraph, style: Style): boolean =>
  aspectsOf(style).every((aspect) => Math.abs(measure(aspect, paragraph) - (style[aspect] ?? 0)) < 1);

/** Type is meant to stand out. A gap or an indent comes inside answers too. */
export const isTypographic = (style: Style): boolean => aspectsOf(style).some((aspect) => aspect in TYPE);

/** The questions stand out, and not only their answers. */
export const isEmphasized = (style: Style): boolean =>
  aspectsOf(style).some((aspect) => aspect in TYPE && style[aspect]);

/** What most questions have and the paragraphs under them lack: their type, or failing that their place. */
export function questionStyleOf(
  all: readonly { question: Paragraph; below: Paragraph }[],
): Style | undefined {
  if (all.length < FEWEST_PAIRS) return undefined;
  const pairs = sampleOf(all);
  const telling = (aspect: Aspect, least: number): Style[] => {
    const style = { [aspect]: commonest(pairs.map(({ question }) => measure(aspect, question))).value };
    const isTelling =
      shareOf(pairs, ({ question }) => hasStyle(question, style)) >= least &&
      shareOf(pairs, ({ below }) => !hasStyle(below, style)) >= MOSTLY;
    return isTelling ? [style] : [];
  };
  const stylesOf = (group: object, least: number) =>
    aspectsOf(group).flatMap((aspect) => telling(aspect, least));
  const styles = [
    stylesOf(TYPE, MOSTLY),
    stylesOf(PLACE, MOSTLY),
    stylesOf(TYPE, OFTEN).filter(isEmphasized),
  ].find(({ length }) => length);
  return styles?.reduce((whole, part) => ({ ...whole, ...part }));
}

const MARKS = ['quote', 'bullet', 'color', 'highlight'] as const;

/** What nearly all answers have and no question has. `pairs` are those with nothing else, which must be most of `total`. */
export function markOf(
  pairs: readonly { question: Paragraph; below: Paragraph }[],
  total: number,
): Style | undefined {
  if (pairs.length < Math.max(2 * FEWEST_PAIRS, total / 2)) return undefined;
  return MARKS.map((aspect): Style => ({
    [aspect]: commonest(pairs.map(({ below }) => measure(aspect, below))).value,
  })).find(
    (mark) =>
      Object.values(mark).some(Boolean) &&
      shareOf(pairs, ({ question, below }) => hasStyle(below, mark) && !hasStyle(question, mark)) >= MOSTLY,
  );
}
