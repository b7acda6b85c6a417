// Finds where a stem ends and its answer starts, when no label says.
import { asksAnywhere, isSubheading } from '../asking';
import { POINTS_BELOW, TASK_WORD } from '../asking-words';
import { asks, endsInQuestion, hasGap, isItem, type Line, restOf } from '../lines/line';
import { BOLD, COLOR, sharedLook } from '../lines/styled';
import { withoutHeld } from '../lines/writer';
import { lettersIn, linesIn, type Paragraph, paragraphsOf } from '../paragraphs';
import { hasStyle, isEmphasized, isTypographic, type Style } from '../style';
import { CITES_FIGURE } from '../words';
import { countOf, shareOf } from '../tally';
import type { AnswerHabits } from './answer-habits';
import { type Entry, textOf } from './entry';
import { isPictureOnly } from './last-option';
import { partedInside } from './same-line';

const HINT = /^\W{0,2}(?:hints?|tips?|hinweis|pista|dica|подсказка|提示)\s?[:：]|^or$/i;
/** A long sentence that the next line goes on with. */
const UNFINISHED = /.{50}[\p{L},]$/u;
const LONG_AFTER_QUESTION = /[?？][^?？]{120}[^?？]*$/;
const ASKS_FOR_PROGRAM = /^(?:write|implement|escrib|escrev|écri|schreib|напиши|viết|编写)/i;
const BRIEF = /^.{1,60}$/;
const SHORT_QUESTION = /^.{5,150}[?？]$/;
const LONGEST_TITLE = 40;
const NEAR_TOP = 4;
const MOST_PARTS = 12;
/** In letters. More than the options of a question have between them. */
const SHORTEST_ESSAY = 500;

export interface UnlabelledAnswer {
  stem: Line[];
  answer: Line[];
  /** The stem plainly ends there, and what follows plainly asks nothing. */
  isPlain: boolean;
}

const lookOf = ({ first }: Paragraph) => sharedLook(first) & (BOLD | COLOR);
const isShown = (line: Line) => line.form ?? isPictureOnly(line);

/** In paragraphs: those at the top that are set as the file's questions are. 0 where its type does not show that. */
function styledLength(paragraphs: readonly Paragraph[], style: Style | undefined): number {
  if (!style || !isTypographic(style)) return 0;
  const mayGoOn = isEmphasized(style) || 'quote' in style;
  const letters = new Set(
    paragraphs.flatMap((each) =>
      each.first.opening?.kind === 'letter' && !hasStyle(each, style) ? each.first.opening.written : [],
    ),
  );
  const isAnsweredBelow = ({ opening }: Line) => opening?.kind === 'letter' && letters.has(opening.written);
  const startsAnswer = ({ first, text, above }: Paragraph) =>
    above &&
    (!mayGoOn ||
      (first.opening && !asks(restOf(first)) && !isAnsweredBelow(first)) ||
      isSubheading(text) ||
      (endsInQuestion(above.text) && !asks(text)));
  return Math.max(
    0,
    paragraphs.findIndex((paragraph) => !hasStyle(paragraph, style) || startsAnswer(paragraph)),
  );
}

/** In paragraphs: up to the last near the top that asks. */
function askingLength(top: Paragraph, paragraphs: readonly Paragraph[], isSetApart: boolean): number {
  const topAsks = asksAnywhere(top.text);
  // A stem that has asked goes on only through more questions and what they show.
  const goesOn = (paragraph: Paragraph) =>
    isSetApart
      ? lookOf(paragraph) === lookOf(top) && asks(paragraph.text)
      : asks(paragraph.text) || paragraph.lines.some(isShown);
  const end = topAsks ? paragraphs.slice(0, NEAR_TOP).findIndex((each) => !goesOn(each)) : -1;
  const endsStem = ({ first, text }: Paragraph, at: number) => {
    if (first.list || (end > 0 && at >= end)) return false;
    // After a program or a case, the question may come far down, just above a bullet that answers it.
    const isAnswered = !topAsks && !isSetApart && paragraphs[at + 1]?.first.opening?.kind === 'bullet';
    return isAnswered ? /[?？]/.test(text) : at < NEAR_TOP && endsInQuestion(text);
  };
  return paragraphs.reduce((last, paragraph, at) => (endsStem(paragraph, at) ? at : last), 0) + 1;
}

/** In paragraphs: up to the first that is set as the file's answers are, where only the question can lie above it. */
function unmarkedLength(paragraphs: readonly Paragraph[], { answerMark }: AnswerHabits): number {
  const end = answerMark
    ? paragraphs.findIndex((paragraph, at) => at > 0 && hasStyle(paragraph, answerMark))
    : -1;
  const [top, ...between] = paragraphs.slice(0, Math.max(0, end));
  const isQuestion =
    top &&
    answerMark &&
    ('quote' in answerMark || !asksAnywhere(top.text) || between.every(({ first }) => isShown(first)));
  return isQuestion && between.length < MOST_PARTS ? end : 0;
}

/** In paragraphs: the stem with its parts, where their letters or numbers come again with the answers. */
function partsLength(paragraphs: readonly Paragraph[], isAsked: (part: Paragraph) => boolean): number {
  const signOf = ({ first }: Paragraph) =>
    isItem(first) && first.opening?.kind !== 'bullet' ? first.opening?.written : undefined;
  const from = paragraphs.slice(0, NEAR_TOP).findIndex((paragraph, at) => at > 0 && signOf(paragraph));
  const below = from < 0 ? [] : paragraphs.slice(from, from + MOST_PARTS);
  const again = below.findIndex(
    (paragraph, at) => at > 0 && signOf(paragraph) === signOf(below[0] as Paragraph),
  );
  const parts = below.slice(0, Math.max(0, again));
  const end = parts.map((part) => Boolean(signOf(part))).lastIndexOf(true) + 1;
  const items = parts.filter(signOf);
  const areParts =
    items.length > 1 &&
    shareOf(items, isAsked) >= 0.5 &&
    parts.slice(0, end).every((part) => signOf(part) ?? isShown(part.first));
  return areParts ? from + end : 0;
}

/** In paragraphs: the programs, tables and pictures under a stem that is about them. */
function shownLength(stem: readonly Paragraph[], below: readonly Paragraph[]): number {
  const text = textOf(linesIn(stem));
  if (
    ![POINTS_BELOW, CITES_FIGURE].some((points) => points.test(text)) ||
    ASKS_FOR_PROGRAM.test(text) ||
    linesIn(stem).some(isShown)
  )
    return 0;
  const end = below.findIndex(({ first }) => !isShown(first));
  // With no words after them, the last may be the output.
  return end < 0 ? Math.min(1, below.length) : end;
}

/** What is under the stem only goes on with the task, or leaves room for an answer. */
function isNoAnswer(question: string, answer: readonly Line[], isSetApart: boolean): boolean {
  const [first] = answer;
  const text = textOf(answer);
  if (!first || !/[\p{L}\d\ufffc]/u.test(text) || /(?<![\w'"%])_{3}/.test(text.slice(0, 200))) return true;
  const opening = restOf(first);
  if (HINT.test(opening) || (hasGap(question) && !endsInQuestion(question) && text.length > 80)) return true;
  // An answer may have a list of things to ask oneself.
  const asking = answer.filter((line) => endsInQuestion(line.text));
  if (asking.length === answer.length || countOf(asking, ({ list }) => !list) > 0.6 * answer.length)
    return true;
  if (isSetApart || first.opening?.kind === 'bullet') return false;
  return (
    asks(opening) ||
    endsInQuestion(text) ||
    (answer.every(isShown) && !(ASKS_FOR_PROGRAM.test(question) && first.form)) ||
    /^[(（].*[)）]$/.test(text) ||
    (UNFINISHED.test(question) && /^\p{Ll}/u.test(text))
  );
}

/** The stem sets a task, or what is under it is an essay, is one paragraph or opens with prose. None is so of options. */
export function showsWrittenAnswer(lines: readonly Line[]): boolean {
  const [top, second, third] = paragraphsOf(lines);
  if (!top || !second) return false;
  const leadsToList =
    asks(top.text) &&
    !second.first.opening &&
    third?.first.opening &&
    !isShown(second.first) &&
    !asks(second.text);
  const isEssay =
    asksAnywhere(top.text) &&
    lettersIn(textOf(lines.filter(({ form }) => !form)).slice(top.text.length)) > SHORTEST_ESSAY;
  return (
    TASK_WORD.test(top.text) || isEssay || Boolean(leadsToList) || (!third && !/\t| {3}|•/.test(second.text))
  );
}

export function unlabelledAnswerIn(
  { stem: lines, lines: [start], kind }: Entry,
  habits: AnswerHabits,
): UnlabelledAnswer | undefined {
  const paragraphs = paragraphsOf(lines);
  const [top, second] = paragraphs;
  if (!top) return undefined;
  const isDefinition = kind === 'open';
  const isHeaded = Boolean(start?.heading && restOf(start));
  const styled = styledLength(paragraphs, habits.questionStyle);
  const isSetApart = styled > 0 || isHeaded || (second !== undefined && lookOf(top) !== lookOf(second));
  // A brief title, or a statement, may have its question in plain type below it.
  const isWhole = asksAnywhere(top.text)
    ? isHeaded
    : styled > 0 && top.text.length > LONGEST_TITLE && !SHORT_QUESTION.test(second?.text ?? '');
  const asked = styled > 1 ? styled : isWhole ? 1 : askingLength(top, paragraphs, isSetApart);
  const isAsked = ({ first, text }: Paragraph) =>
    asksAnywhere(text.slice(first.opening?.end)) ||
    (isSetApart && lookOf(top) > 0 && Boolean(sharedLook(first) & lookOf(top)));
  const count = Math.max(
    asked + shownLength(paragraphs.slice(0, asked), paragraphs.slice(asked)),
    unmarkedLength(paragraphs, habits),
    partsLength(paragraphs, isAsked),
  );
  let [stem, answer] = [linesIn(paragraphs.slice(0, count)), linesIn(paragraphs.slice(count))];

  const mayShareLine =
    (isDefinition || habits.answersShareLine || (!second && LONG_AFTER_QUESTION.test(top.text))) &&
    (!second || !endsInQuestion(top.text)) &&
    count === 1 &&
    !isSetApart;
  const parted = mayShareLine ? partedInside(top.lines, habits, isDefinition) : undefined;
  if (parted) [stem, answer] = [parted.stem, [...parted.answer, ...answer]];
  // A picture above a brief answer is what the question is about.
  const [shown, said] = answer;
  if (
    shown &&
    said &&
    isPictureOnly(shown) &&
    !isPictureOnly(said) &&
    BRIEF.test(withoutHeld(textOf(answer)).trim())
  )
    [stem, answer] = [[...stem, shown], answer.slice(1)];

  const question = textOf(stem);
  if (isNoAnswer(question, answer, isSetApart)) return undefined;
  const isPlain =
    asksAnywhere(question) ||
    isSetApart ||
    isDefinition ||
    answer[0]?.opening?.kind === 'bullet' ||
    (habits.isSteadilyCounted === true &&
      lettersIn(textOf(answer)) > Math.max(SHORTEST_ESSAY / 2, 3 * lettersIn(question)));
  return { stem, answer, isPlain };
}
