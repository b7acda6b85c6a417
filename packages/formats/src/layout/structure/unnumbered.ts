// Gives every set of options and every answer a question: the open one, or a new one whose stem has no number.
import { choicesOf, pickedBy } from '../entries/picks';
import {
  asks,
  endsInQuestion,
  endsSentence,
  hasGap,
  isAside,
  isLoose,
  isWrapped,
  type ItemList,
  type Line,
} from '../lines/line';
import { nearest, restOf } from '../lines/line';
import { TICKED } from '../lines/openings';
import type { Each } from '../pace';
import { groupsOf } from '../tally';
import { findAnsweredParts } from './answered-parts';
import { findBareStarts } from './bare-starts';
import { findBoldStarts } from './bold-starts';
import { startsList, startsOptions } from './lists';
import { findStyledStarts } from './styled-starts';

const EXPLAINS = /\b(?:correct|answers?|because)\b|答案|正确/i;

interface OpenQuestion {
  /** It has a number, a label or a heading, so that what follows is its own until the next such. */
  isMarked: boolean;
  hasStem: boolean;
  options?: ItemList;
  answer?: Line;
  /** The last label in it. */
  field?: Line['field'];
}

const isDetail = (field: string) => /^(?:note|tags|type|folder)$/.test(field);

const isTicked = ({ opening, said }: Line) =>
  said ?? (opening && 'sign' in opening && opening.sign === TICKED);

function endsList(lines: readonly Line[], at: number, list: ItemList): boolean {
  return lines[nearest(lines, at + 1, -1, (line) => !isWrapped(line) || line.list)]?.list === list;
}

/** A stem never starts inside the braces of a program. Gives the line that introduces the program, or its first. */
function programStart(prose: readonly Line[], start: number): number | undefined {
  const closedBy = ({ text }: Line) => text.split('}').length - text.split('{').length;
  let unopened = prose.slice(start).reduce((sum, line) => sum + closedBy(line), 0);
  let at = start;
  const isCode = (line?: Line) => line !== undefined && /[{};]$/.test(line.text);
  while (at > 0 && (unopened > 0 || ((at < start || isCode(prose[at])) && isCode(prose[at - 1]))))
    unopened += closedBy(prose[--at] as Line);
  if (at === start || unopened > 0) return undefined;
  const above = prose[at - 1]?.text ?? '';
  return asks(above) || /[:：]$/.test(above) ? at - 1 : at;
}

/** Where a stem starts in the prose above its options. Code and lists go with the paragraph above them. */
function stemStart(prose: readonly Line[], above: OpenQuestion | undefined, takesLeadUp: boolean): number {
  const isText = (line?: Line) =>
    line !== undefined && !isAside(line) && !line.list && !/^\ufffc..$/.test(line.text);
  const lineStart = (from: number) => {
    let at = from;
    while (at > 0 && isWrapped(prose[at] as Line)) at--;
    return at;
  };
  const paragraphStart = (from: number) => {
    let at = from;
    while (at > 0 && prose[at]?.glue !== '\n\n' && !isAside(prose[at - 1] as Line)) at--;
    return at;
  };
  let last = prose.length - 1;
  while (last > 0 && !isText(prose[last])) last--;
  let start = paragraphStart(last);
  const program = programStart(prose, start);
  if (program !== undefined) return program;
  const isUnderProse = above?.field !== undefined && (above.field !== 'answer' || !above.options);
  // With no empty line after an explanation, only the last line can be told to be the question.
  if (start === 0 && (isUnderProse || (above && !takesLeadUp)) && prose[0]?.glue !== '\n\n')
    return lineStart(last);
  if (start === 0 && above) while (start < last && isWrapped(prose[start] as Line)) start++;

  const earlier = above?.options?.items.map(restOf).filter(({ length }) => length > 2) ?? [];
  const leadsUp = (line: Line) =>
    !EXPLAINS.test(line.text) && !earlier.some((option) => line.text.includes(option));
  while (start > 0) {
    const closing = prose[start - 1] as Line;
    const from =
      closing.form === 'verbatim' && start > 1 ? paragraphStart(start - 2) : paragraphStart(start - 1);
    const paragraph = prose.slice(from, start);
    const isOwn =
      /[:：]$/.test(closing.text) ||
      (takesLeadUp &&
        !isUnderProse &&
        (endsSentence(closing.text) || closing.form) &&
        !isAside(paragraph[0] as Line) &&
        paragraph.every(leadsUp));
    if (!isOwn || (above && from === 0 && prose[0]?.glue !== '\n\n')) break;
    start = from;
  }
  return start;
}

/** Also gives the items of each question's own list the role `option`. */
export async function findUnnumberedStarts(lines: readonly Line[], each: Each): Promise<void> {
  const isStructure = (line: Line) =>
    line.role === 'question' || line.field === 'answer' || line.field === 'question' || line.list?.isLikely;
  await findAnsweredParts(lines, each);
  const isStyled = await findStyledStarts(lines, each);
  if (!isStyled && !lines.some((line) => !line.said && isStructure(line))) findBareStarts(lines);
  const hasMarkedStarts = lines.some(({ role, said }) => role === 'question' && !said);
  findBoldStarts(lines);
  const families = groupsOf(lines.filter(startsOptions), ({ list }) => list?.family);
  const usesOf = ({ family }: ItemList) => families.get(family)?.length ?? 0;
  const [closing, beforeClosing] = [lines.at(-1), lines.at(-2)];
  // A paragraph after the last question suggests that the others have one too.
  const takesLeadUp = !(
    closing &&
    isLoose(closing) &&
    !isWrapped(closing) &&
    endsSentence(closing.text) &&
    beforeClosing?.field !== 'explanation'
  );

  let open: OpenQuestion | undefined;
  let prose: Line[] = [];

  function startAbove(line: Line): OpenQuestion {
    const from = prose.length > 0 ? stemStart(prose, open, takesLeadUp) : 0;
    const stem = prose.slice(from);
    if (open && stem.some(({ said }) => said === 'text')) return open;
    const first =
      stem.find(({ opening }) => opening?.kind === 'number' && !opening.doubtful && opening.name) ??
      stem[0] ??
      line;
    first.role = 'question';
    return { isMarked: false, hasStem: true };
  }

  function takeList(list: ItemList, at: number, line: Line): void {
    const next =
      lines[
        nearest(
          lines,
          at,
          1,
          (other) =>
            other.role !== 'text' ||
            other.field === 'answer' ||
            other.field === 'question' ||
            (startsOptions(other) && other.list !== list),
        )
      ];
    const hasOwnKey = next?.field === 'answer' || list.items.some(isTicked);
    const isAsked = prose.some(({ text }) => asks(text));
    if (list.items.length < 2 && !list.items.some(isTicked)) return;
    if (!list.isLikely) {
      const isSubordinate = next && startsOptions(next) && lines[lines.indexOf(next, at) - 1]?.list === list;
      const isOpen = open && (open.isMarked || !(open.options ?? open.answer));
      // After a written answer, a list is part of it unless a key follows at once.
      const isInAnswer =
        open?.answer && !open.options && next && !endsList(lines, lines.indexOf(next, at) - 1, list);
      if (
        isOpen ||
        isSubordinate ||
        isInAnswer ||
        !(hasOwnKey || isAsked || (!hasMarkedStarts && !open?.field))
      )
        return;
      if (prose.length > 0) open = { ...startAbove(line), options: list };
      return;
    }
    if (open && !open.options) {
      // "Solution: you do this. Does it meet the goal?" is all one stem.
      const value = open.answer?.field === 'answer' && restOf(open.answer);
      const isOwn =
        !open.field ||
        open.field === 'options' ||
        (value
          ? (open.field !== 'answer' || prose.every(isWrapped)) && pickedBy(value, choicesOf(list.items))
          : hasOwnKey ||
            endsInQuestion(prose.at(-1)?.text ?? '') ||
            isDetail(open.field) ||
            open.field === 'question');
      if (isOwn && open.answer?.field === 'solution') open.answer = undefined;
      if (isOwn) return choose(open, list);
    }
    if (open?.field === 'options' && !open.answer && prose.length === 0) return choose(open, list);
    const hasStem = prose.some((other) => !isWrapped(other) && !isAside(other));
    if (open?.answer || (open?.field && open.options)) {
      const isAskedAgain =
        open.options?.family === list.family &&
        prose.slice(-3).some(({ text }) => endsInQuestion(text) || hasGap(text));
      const repeatsLabel =
        open.field === 'explanation' &&
        open.options?.family === list.family &&
        lines[nearest(lines, at, 1, (other) => other.field ?? other.role !== 'text')]?.field === open.field;
      const startsAnother =
        hasStem &&
        (isAskedAgain ||
          repeatsLabel ||
          (hasOwnKey
            ? open.answer || open.options?.items.some(isTicked)
            : !open.isMarked && open.field === 'answer' && open.options));
      if (!startsAnother && (hasStem || open.isMarked || open.field !== 'answer')) return;
    } else if (
      open?.options &&
      (open.options.family !== list.family ? open.isMarked || !hasStem : !hasStem)
    ) {
      if (open.options.family === list.family) open.options.isBroken = true;
      else if (usesOf(list) >= usesOf(open.options) || hasOwnKey) choose(open, list);
      return;
    } else if (open && !open.options) return;
    choose((open = startAbove(line)), list);
  }

  function choose(question: OpenQuestion, list: ItemList): void {
    for (const item of question.options?.items ?? []) if (item.role === 'option') item.role = 'text';
    for (const item of list.items) if (item.role === 'text') item.role = 'option';
    question.options = list;
  }

  await each(lines, (line, at) => {
    if (line.field === 'question' && (open?.hasStem ?? true) && line.role === 'text') line.role = 'question';
    if (line.role === 'question')
      open = { isMarked: true, hasStem: restOf(line).length > 20 || asks(line.text) };
    else if (line.role === 'heading' || line.role === 'passage' || line.keys) open = undefined;
    else if (startsList(line) && line.list) takeList(line.list, at, line);
    else if (line.field === 'answer' || line.field === 'solution') {
      const isRepeat = open?.answer && open.answer.label?.name === line.label?.name;
      if (
        prose.length > 0 &&
        (!open || (isRepeat && (!open.isMarked || prose.some(({ text }) => endsInQuestion(text)))))
      )
        open = startAbove(line);
      if (open && (line.field === 'answer' || !open.answer)) open.answer = line;
    } else if (line.form === 'rule' && (open?.options ?? open?.answer) && !lines[at + 1]?.field)
      open = undefined;

    if (open && line.field) open.field = line.field;
    if (open && line.role !== 'question' && (line.list || (line.field && !isDetail(line.field))))
      open.hasStem = true;
    const isOption = line.role === 'option' || (line.list && line.list === open?.options);
    if (line.role === 'text' && !line.field && line.form !== 'rule' && !isOption) prose.push(line);
    else if (prose.length > 0) prose = [];
  });
}
