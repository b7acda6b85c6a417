// What the lines under a stem may be, where they have no letters and no label: its options, or its answer.
import { LIMITS } from '@aqb/domain';

import { asksAnywhere, isSubheading } from '../asking';
import { asks, endsInQuestion, hasGap, type Line, partOf, restOf } from '../lines/line';
import { BOLD, COLOR, sharedLook } from '../lines/styled';
import { withoutHeld } from '../lines/writer';
import { type Paragraph, paragraphsOf } from '../paragraphs';
import { hasStyle, isEmphasized, isTypographic, type Style } from '../style';
import type { AnswerHabits } from './answer-habits';
import { type Entry, isPictureOnly, type Option, optionOf, takeTrailing, textOf } from './entry';

const HINT = /^\W{0,2}(?:hints?|tips?|hinweis|pista|dica|подсказка|提示)\s?[:：]|^or$/i;
/** A long sentence that the next line goes on with. */
const UNFINISHED = /.{50}[\p{L},]$/u;
const NEAR_TOP = 4;
const WIDE_GAP = /(?<=\S)(?: ?\t| {3})\s{0,40}/;
const BRIEF_ROW = /^(?:[^,;|，；、]{1,40}[,;|，；、]){2,5}[^,;|，；、]{0,40}[^,;|，；、.。?]$/;
const SEPARATORS = [/\|/, /[;；]/, /[,，、]/];
/** What parts an answer from a stem on the same line. After a dash it may still have the letter that it once had. */
const AFTER_QUESTION =
  /(?:(?<=[?？。)）])\s?[-–—]{1,2}(?:>|[A-H][:：]|(?=\s))\s*|(?<=\?)\s+|(?<=？)\s*)(?=\S)/;
const LONG_AFTER_QUESTION = /[?？][^?？]{120}[^?？]*$/;
const AFTER_TERM = /(?:(?<=[?？])|[:：])\s*(?=\S)/;

export interface PlainOptions {
  stem: Line[];
  options: Option[];
  after: Line[];
  /** They have no bullets or numbers either. */
  areBare: boolean;
}

/** The last list under the stem, or else the lines after the last that asks. */
export function plainOptionsIn(lines: readonly Line[]): PlainOptions | undefined {
  const list = lines.reduce(
    (last: Line['list'], line, at) =>
      at > 0 &&
      line.list &&
      // A sign that touches the only line that has one marks it.
      (line.list.items.length > 1 || /^.\s/.test(line.text) || lines.length < 4) &&
      !(
        last &&
        // Capital numerals number the statements that the options are about.
        last.family !== 'I' &&
        asks(lines[lines.indexOf(last.items[0] as Line) - 1]?.text ?? '') &&
        !line.list.isLikely &&
        !asks(lines[at - 1]?.text ?? '')
      )
        ? line.list
        : last,
    undefined,
  );
  const from = list ? lines.indexOf(list.items[0] as Line) : -1;
  if (from > 0) {
    const options: Option[] = [];
    for (const line of lines.slice(from)) {
      if (line.list === list) options.push(optionOf(line));
      else options.at(-1)?.lines.push(line);
    }
    return { stem: lines.slice(0, from), after: takeTrailing(options), options, areBare: false };
  }
  const inRow =
    lines.length === 2
      ? optionsInLine(lines, BRIEF_ROW.test(lines[1]?.text ?? '') ? [WIDE_GAP, ...SEPARATORS] : [WIDE_GAP])
      : undefined;
  if (inRow) return inRow;
  const paragraphs = paragraphsOf(lines);
  const closesStem = (paragraph: Line[]) =>
    asks(textOf(paragraph)) ||
    /[:：]$/.test(textOf(paragraph)) ||
    paragraph.some((line) => line.form ?? isPictureOnly(line));
  const first =
    paragraphs.reduce(
      (last, paragraph, at) => (at < paragraphs.length - 2 && closesStem(paragraph) ? at : last),
      0,
    ) + 1;
  const below = paragraphs.slice(first);
  if (below.length < LIMITS.minOptions || below.length > LIMITS.maxOptions) return undefined;
  const options = below.flatMap(([head, ...wrapped]) =>
    head
      ? {
          label: '',
          head: { ...head, opening: head.opening?.kind === 'bullet' ? head.opening : undefined },
          lines: [head.opening?.kind === 'bullet' ? partOf(head, head.opening.end) : head, ...wrapped],
        }
      : [],
  );
  return { stem: paragraphs.slice(0, first).flat(), options, after: [], areBare: true };
}

/** `Options: tin, iron, lead`, as the last line of a stem. */
export function optionsInLine(lines: readonly Line[], separators = SEPARATORS): PlainOptions | undefined {
  const line = lines.at(-1);
  const separator = line && lines.length > 1 && separators.find((each) => line.text.split(each).length > 2);
  if (!separator) return undefined;
  const cuts = [...line.text.matchAll(new RegExp(separator, 'g'))];
  const options = [0, ...cuts.map(({ index, 0: written }) => index + written.length)].map((from, at) => {
    const head = partOf(line, from, cuts[at]?.index);
    return { label: '', head, lines: [head] };
  });
  return { stem: lines.slice(0, -1), options, after: [], areBare: true };
}

export interface UnlabelledAnswer {
  stem: Line[];
  answer: Line[];
  /** The stem plainly ends there, and what follows plainly asks nothing. */
  isPlain: boolean;
}

const lookOf = (paragraph: Line[] = []) => (paragraph[0] ? sharedLook(paragraph[0]) & (BOLD | COLOR) : 0);

/** In paragraphs: those at the top that are set as the file's questions are. 0 where its type does not show that. */
function styledLength(paragraphs: readonly Paragraph[], style: Style | undefined): number {
  if (!style || !isTypographic(style)) return 0;
  const mayGoOn = isEmphasized(style) || 'quote' in style;
  const end = paragraphs.findIndex((paragraph, at) => {
    const [text, above] = [textOf(paragraph), textOf(paragraphs[at - 1] ?? [])];
    const startsAnswer =
      !mayGoOn || paragraph[0].opening || isSubheading(text) || (endsInQuestion(above) && !asks(text));
    return !hasStyle(paragraph[0], style) || (at > 0 && startsAnswer);
  });
  return Math.max(0, end);
}

/** In paragraphs: up to the last near the top that asks. */
function stemLength(paragraphs: readonly Paragraph[], start: Line | undefined, isSetApart: boolean): number {
  const [first = []] = paragraphs;
  const firstAsks = asksAnywhere(textOf(first));
  if (start?.heading && restOf(start) && firstAsks) return 1;
  // A stem that has asked goes on only through more questions and what they show.
  const goesOn = (paragraph: Line[]) =>
    isSetApart
      ? lookOf(paragraph) === lookOf(first) && asks(textOf(paragraph))
      : asks(textOf(paragraph)) || paragraph.some((line) => line.form ?? isPictureOnly(line));
  const end = firstAsks ? paragraphs.slice(0, NEAR_TOP).findIndex((each) => !goesOn(each)) : -1;
  const endsStem = (paragraph: Line[], at: number) => {
    if (paragraph[0]?.list || (end > 0 && at >= end)) return false;
    // After a program or a case, the question may come far down, just above a bullet that answers it.
    const isAnswered = !firstAsks && !isSetApart && paragraphs[at + 1]?.[0]?.opening?.kind === 'bullet';
    return isAnswered ? /[?？]/.test(textOf(paragraph)) : at < NEAR_TOP && endsInQuestion(textOf(paragraph));
  };
  return paragraphs.reduce((last, paragraph, at) => (endsStem(paragraph, at) ? at : last), 0) + 1;
}

function partedInside(lines: readonly Line[], between: RegExp): { stem: Line[]; answer: Line[] } | undefined {
  for (const [at, line] of lines.entries()) {
    const { index = 0, 0: written } = between.exec(line.text) ?? {};
    if (written !== undefined)
      return {
        stem: [...lines.slice(0, at), partOf(line, 0, index)],
        answer: [partOf(line, index + written.length), ...lines.slice(at + 1)],
      };
  }
  return undefined;
}

export const goesOnAfterAsking = ({ text }: Line): boolean =>
  AFTER_QUESTION.test(text) && !endsInQuestion(text);

export function unlabelledAnswerIn(
  { stem: lines, lines: [start], kind }: Entry,
  habits: AnswerHabits,
): UnlabelledAnswer | undefined {
  // Among terms to define, a colon may part each from its answer.
  const isDefinition = kind === 'open';
  const paragraphs = paragraphsOf(lines);
  const [first = []] = paragraphs;
  const styled = styledLength(paragraphs, habits.questionStyle);
  const isSetApart =
    styled > 0 ||
    Boolean(start?.heading && restOf(start)) ||
    (paragraphs.length > 1 && lookOf(first) !== lookOf(paragraphs[1]));
  const count = styled > 1 ? styled : stemLength(paragraphs, start, isSetApart);
  let [stem, answer] = [paragraphs.slice(0, count).flat(), paragraphs.slice(count).flat()];

  const mayShareLine =
    (isDefinition ||
      habits.answersShareLine ||
      (answer.length === 0 && LONG_AFTER_QUESTION.test(textOf(first)))) &&
    (answer.length === 0 || !endsInQuestion(textOf(stem))) &&
    count === 1 &&
    !isSetApart;
  const parted = mayShareLine ? partedInside(first, isDefinition ? AFTER_TERM : AFTER_QUESTION) : undefined;
  if (parted) [stem, answer] = [parted.stem, [...parted.answer, ...answer]];
  // A picture above a brief answer is what the question is about.
  const [shown, said] = answer;
  if (
    shown &&
    said &&
    isPictureOnly(shown) &&
    !isPictureOnly(said) &&
    /^.{1,60}$/.test(withoutHeld(textOf(answer)).trim())
  )
    [stem, answer] = [[...stem, shown], answer.slice(1)];
  const [question, text] = [textOf(stem), textOf(answer)];
  const opening = answer[0] ? answer[0].text.slice(answer[0].opening?.end ?? 0) : '';
  const isTask =
    HINT.test(opening) ||
    (!isSetApart && !parted && UNFINISHED.test(question) && /^\p{Ll}/u.test(text)) ||
    (endsInQuestion(text) && answer.every((line) => endsInQuestion(line.text))) ||
    (!isSetApart &&
      answer[0]?.opening?.kind !== 'bullet' &&
      (asks(opening) ||
        endsInQuestion(text) ||
        answer.every((line) => line.form ?? isPictureOnly(line)) ||
        /^[(（].*[)）]$/.test(text)));
  if (
    !/[\p{L}\d\ufffc]/u.test(text) ||
    isTask ||
    (hasGap(question) && text.length > 80) ||
    /^[\s_.…]+$/.test(text) ||
    /_{3}/.test(text.slice(0, 200))
  )
    return undefined;
  return {
    stem,
    answer,
    isPlain: asksAnywhere(question) || isSetApart || isDefinition || answer[0]?.opening?.kind === 'bullet',
  };
}
