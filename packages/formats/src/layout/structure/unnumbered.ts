// Gives every set of options and every answer a question: the open one, or a new one whose stem has no number.
import { choicesOf, pickedBy } from '../entries/picks';
import {
  asks,
  endsInQuestion,
  hasGap,
  isAside,
  isWrapped,
  type ItemList,
  type Line,
  nearest,
  restOf,
} from '../lines/line';
import { TICKED } from '../lines/openings';
import type { Each } from '../pace';
import { groupsOf } from '../tally';
import { findAnsweredParts } from './answered-parts';
import { findBareStarts } from './bare-starts';
import { findBoldStarts } from './bold-starts';
import { startsList, startsOptions } from './lists';
import { hasBareExplanations, stemIn } from './stems';
import { findStyledStarts } from './styled-starts';

/** In lines. No more of the question above is looked at. */
const LONGEST_QUESTION = 30;

interface OpenQuestion {
  /** The place of its first line. */
  at: number;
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
  let explainsBare: boolean | undefined;
  let open: OpenQuestion | undefined;
  let prose: Line[] = [];

  function stemAbove(line: Line, at: number): Line[] {
    if (prose.length < 2) return prose;
    const isUnderProse = open?.field !== undefined && (open.field !== 'answer' || !open.options);
    const end = at - prose.length;
    return stemIn(prose, {
      above: open ? lines.slice(Math.max(open.at, end - LONGEST_QUESTION), end) : [],
      below: line.list?.items ?? [line],
      expectsExplanation:
        isUnderProse || (open !== undefined && (explainsBare ??= hasBareExplanations(lines))),
    });
  }

  function startAbove(line: Line, at: number): OpenQuestion {
    const stem = stemAbove(line, at);
    if (open && stem.some(({ said }) => said === 'text')) return open;
    const first =
      stem.find(({ opening }) => opening?.kind === 'number' && !opening.doubtful && opening.name) ??
      stem[0] ??
      line;
    first.role = 'question';
    return { at: at - stem.length, isMarked: false, hasStem: true };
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
      if (prose.length > 0) open = { ...startAbove(line, at), options: list };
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
    choose((open = startAbove(line, at)), list);
  }

  function choose(question: OpenQuestion, list: ItemList): void {
    for (const item of question.options?.items ?? []) if (item.role === 'option') item.role = 'text';
    for (const item of list.items) if (item.role === 'text') item.role = 'option';
    question.options = list;
  }

  await each(lines, (line, at) => {
    if (line.field === 'question' && (open?.hasStem ?? true) && line.role === 'text') line.role = 'question';
    if (line.role === 'question')
      open = { at, isMarked: true, hasStem: restOf(line).length > 20 || asks(line.text) };
    else if (line.role === 'heading' || line.role === 'passage' || line.keys) open = undefined;
    else if (startsList(line) && line.list) takeList(line.list, at, line);
    else if (line.field === 'answer' || line.field === 'solution') {
      const isRepeat = open?.answer && open.answer.label?.name === line.label?.name;
      if (
        prose.length > 0 &&
        (!open || (isRepeat && (!open.isMarked || prose.some(({ text }) => endsInQuestion(text)))))
      )
        open = startAbove(line, at);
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
