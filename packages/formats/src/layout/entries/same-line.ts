// Parts an answer from its question where both are on one line.
import { endsInQuestion, type Line, partOf } from '../lines/line';
import { BOLD, COLOR, ITALIC, lookAt, stretchesOf, weightOf } from '../lines/styled';
import { commonest, shareOf } from '../tally';

/** After a dash the answer may still have the letter that it once had. */
const AFTER_QUESTION =
  /(?:(?<=[?？。)）])\s?([-–—]{1,2}(?:>|[A-H][:：]|(?=\s))|(?<=[?？] ?)(?:::|=>?|[|→:]))\s*|(?<=\?)\s+|(?<=？)\s*)(?=\S)/;
const AFTER_TERM = /(?:(?<=[?？])|[:：])\s*(?=\S)/;
/** Such as a tag, or the year that it was set in. */
const REMARK = /^[([（【][^()[\]（）【】]*[)\]）】]$|^#[\w/]+$/;
const EMPHASIS = BOLD | ITALIC | COLOR;

export interface SameLine {
  /** The answer follows on the question's own line. */
  answersShareLine?: boolean;
  /** What stands between them, and whether their looks differ. Either also parts a line that does not ask. */
  separator?: string;
  byLook?: boolean;
}

type Cut = [end: number, start: number];

function cutBy(pattern: RegExp, { text }: Line): Cut | undefined {
  const match = pattern.exec(text);
  return match ? [match.index, match.index + match[0].length] : undefined;
}

function cutAt(separator: string, { text }: Line): Cut | undefined {
  const at = text.indexOf(separator === '::' ? separator : ` ${separator} `);
  return at > 0 ? [at, text.indexOf(separator, at) + separator.length] : undefined;
}

function cutByLook(line: Line): Cut | undefined {
  const [, second] = stretchesOf(line, EMPHASIS).filter(({ text }) => weightOf(text) > 0);
  return second && [second.from, second.from];
}

export function sameLineHabitOf(firsts: readonly Line[]): SameLine {
  const parted = firsts.flatMap((line) => {
    const cut = endsInQuestion(line.text) ? undefined : cutBy(AFTER_QUESTION, line);
    const answer = line.text.slice(cut?.[1]);
    return cut && !REMARK.test(answer) ? { line, cut, answer } : [];
  });
  if (parted.length <= 0.4 * firsts.length) return {};
  const { value, share } = commonest(parted.map(({ line, cut }) => line.text.slice(...cut).trim()));
  return {
    answersShareLine: true,
    separator: share > 0.7 ? value : undefined,
    byLook:
      shareOf(
        parted,
        ({ line, cut: [end, start] }) => (lookAt(line, end - 2) ^ lookAt(line, start)) & EMPHASIS,
      ) > 0.7,
  };
}

/** Among terms to define, a colon may part each from its answer. */
export function partedInside(
  lines: readonly Line[],
  { separator, byLook }: SameLine,
  isDefinition: boolean,
): { stem: Line[]; answer: Line[] } | undefined {
  for (const [at, line] of lines.entries()) {
    const cut =
      (byLook && cutByLook(line)) ||
      (separator && cutAt(separator, line)) ||
      cutBy(isDefinition ? AFTER_TERM : AFTER_QUESTION, line);
    if (cut)
      return {
        stem: [...lines.slice(0, at), partOf(line, 0, cut[0])],
        answer: [partOf(line, cut[1]), ...lines.slice(at + 1)],
      };
  }
  return undefined;
}
