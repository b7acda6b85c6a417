// A long answer has lists, numbers, labels and headings of its own, which the steps before may take for the file's.
// Among questions with written answers, what lies between two of them is given back to the first.
import { asksAnywhere } from '../asking';
import { TASK_WORD } from '../asking-words';
import { hasOneMarked } from '../entries/entry';
import {
  endsInQuestion,
  givesAnswer,
  isWrapped,
  type Line,
  numberOf,
  paragraphAt,
  restOf,
} from '../lines/line';
import type { Each } from '../pace';
import { lettersIn, paragraphsOf } from '../paragraphs';
import { typeOf } from '../style';
import { countOf, groupsOf } from '../tally';
import { CHAPTER_AFTER_NUMBER, CHAPTER_WORD, fieldNamed } from '../words';
import { LONGEST_TITLE } from './headings';
import { isBox, startsOptions } from './lists';
import { styledCountIn } from './styled-count';

/** How many questions on either side show what kind the file has at a place. */
const NEIGHBOURS = 5;
/** Shares of a file's questions. */
const RARE = 0.2;
const NEARLY_ALL = 0.8;
/** How many of those must have prose under them. */
const WRITTEN = { fewest: 3, share: 0.4 };
/** In letters. */
const SHORTEST_PROSE = 40;
/** In paragraphs, above the options that it is told for. */
const LONGEST_CASE = 5;
/** A start that is no heading lies below a file's title and its chapters. */
const PLAIN_LEVEL = 3;

/** A start, with the lines up to the next. */
interface Stretch {
  start: Line;
  body: Line[];
  next?: Line;
}

const isStart = ({ role }: Line) => role === 'question';
const isAnswerLabel = ({ field }: Line) => field === 'answer';
const isLearned = ({ field, label }: Line) => field && !fieldNamed(label?.name ?? '');
const valueOf = (line: Line | undefined) => numberOf(line)?.value ?? NaN;
const isCounted = ({ start, next }: Stretch) => valueOf(next) === valueOf(start) + 1;

const isProse = ({ text }: Line) => lettersIn(text) >= SHORTEST_PROSE;

const isKey = (line: Line) => isAnswerLabel(line) && /^.{1,5}$/.test(restOf(line));

const isWritten = ({ body }: Stretch) =>
  !body.some((line) => startsOptions(line) || isKey(line)) &&
  body.some((line) => !isWrapped(line) && (line.form ?? isProse(line)));

/** Positive where a line is set larger than the start, and negative where smaller. */
function rankOf(line: Line, start: Line): number {
  if (CHAPTER_WORD.test(numberOf(line)?.name ?? '') || CHAPTER_AFTER_NUMBER.test(line.text)) return 1;
  const larger = Math.round((line.fontSize ?? 0) - (start.fontSize ?? 0));
  if (start.fontSize && line.fontSize && !start.heading) return larger;
  const levels = (start.heading ?? PLAIN_LEVEL) - (line.heading ?? (start.heading ? Infinity : PLAIN_LEVEL));
  return levels || larger;
}

/** Visits the stretches that lie where written answers are the rule. */
async function eachWritten(
  lines: readonly Line[],
  opens: (line: Line) => unknown,
  each: Each,
  visit: (stretch: Stretch, near: Stretch[]) => void,
): Promise<void> {
  const stretches: Stretch[] = [];
  await each(lines, (line) => {
    const open = stretches.at(-1);
    if (!opens(line)) return open?.body.push(line);
    if (open) open.next = line;
    stretches.push({ start: line, body: [] });
  });
  const written = new Set(stretches.filter(isWritten));
  await each(
    stretches,
    (stretch, at) => {
      const near = stretches.slice(Math.max(0, at - NEIGHBOURS), at + NEIGHBOURS + 1);
      const isAmongWritten =
        countOf(near, (other) => written.has(other)) >= Math.max(WRITTEN.fewest, WRITTEN.share * near.length);
      if (isAmongWritten && !stretch.body.some(({ said, sharedBy, keys }) => said ?? (sharedBy || keys)))
        visit(stretch, near);
    },
    NEIGHBOURS,
  );
}

/** Between numbers that follow each other, only what asks and is set as they are can be a question too. */
function takeBackStarts(stretch: Stretch): void {
  const { start, body, next } = stretch;
  const end = body.findIndex((line) => line.role === 'heading' && rankOf(line, start) > 0);
  const own = end < 0 ? body : body.slice(0, end);
  // Several keys or questions show that it is a title, or that the next part of a paper has begun.
  const keys = countOf(own, (line) => isAnswerLabel(line) && !isLearned(line));
  if (keys > 1 || countOf(own, (line, at) => isStart(line) && asksAnywhere(paragraphAt(own, at))) > 2) return;
  const hasChoices = countOf(own, startsOptions) > 2;
  const wasPassage = start.role === 'passage';
  Object.assign(start, { role: 'question', list: undefined, sharedBy: undefined });
  // A word processor may count on through the list that an answer leads up to.
  const leadsUp = /[:：]$/.test(own[own.findIndex(isStart) - 1]?.text ?? '');
  const isSkipped = (line: Line) =>
    !leadsUp && valueOf(line) > valueOf(start) && valueOf(line) < valueOf(next);
  for (const [at, line] of own.entries()) {
    if (line.role === 'passage' && wasPassage) line.role = 'text';
    if (!isStart(line)) continue;
    const text = paragraphAt(own, at);
    const [isAsking, isAlike] = [
      endsInQuestion(text) || TASK_WORD.test(text),
      typeOf(line) === typeOf(start),
    ];
    const isOwn = isCounted(stretch)
      ? !(isAsking && isAlike)
      : numberOf(line) && !isSkipped(line) && !isAsking && !isAlike && !hasChoices;
    if (isOwn) line.role = 'text';
  }
}

/** A rule or a small heading with more of the answer below it only parts that answer. */
function takeBackHeadings(stretch: Stretch): void {
  const { start, body } = stretch;
  const isText = ({ role, form }: Line) => role !== 'heading' && form !== 'rule';
  const opensAnswer = body[0]?.role === 'heading' && endsInQuestion(start.text);
  const isPoint = (line: Line) => !line.heading && /^#/.test(numberOf(line)?.family ?? '');
  const last = body.map(isText).lastIndexOf(true);
  for (const [at, line] of body.entries()) {
    if (line.form === 'rule' && at < last && isCounted(stretch)) line.role = 'ignored';
    if (line.role !== 'heading') continue;
    const rank = rankOf(line, start);
    const isLesser = rank < 0 || (rank === 0 && (isCounted(stretch) || opensAnswer || isPoint(line)));
    if (line.headsKey && !isCounted(stretch)) return;
    // Some authors set their whole text as headings.
    const isNoTitle = rank <= 0 && (line.opening?.kind === 'bullet' || line.text.length > LONGEST_TITLE);
    const leadsUp = opensAnswer && isCounted(stretch) && /[:：]$/.test(line.text);
    if (!isNoTitle && !((isLesser || leadsUp) && at < last)) return;
    Object.assign(line, { role: 'text', heading: undefined, headsKey: undefined });
  }
}

/** A label that no list of words knows means something only where the questions around have it too. */
function takeBackLabels({ body }: Stretch, near: readonly Stretch[]): void {
  if (!body.some(isLearned) || body.some(({ role }) => role === 'option')) return;
  if (countOf(body, isAnswerLabel) === 1 && !body.some((line) => !line.field && isProse(line))) return;
  const uses = groupsOf(
    near.flatMap((other) => [...new Set(other.body.filter(isLearned).map(({ label }) => label?.name))]),
    (name) => name,
  );
  for (const line of body.filter(isLearned))
    if ((uses.get(line.label?.name)?.length ?? 0) < WRITTEN.share * near.length) line.field = undefined;
}

/** Options have a key, or else come straight after what asks and have nothing between them. */
function takeBackLists({ start, body }: Stretch): void {
  const lines = [start, ...body];
  const from = lines.findIndex(({ role }) => role === 'option');
  const items = lines[from]?.list?.items ?? [];
  if (items.length === 0 || lines.slice(from).some(isAnswerLabel)) return;
  const [top, ...above] = paragraphsOf(lines.slice(0, from));
  const isUnderAnswer =
    above.some(({ first }) => !first.form && !first.list && isProse(first)) &&
    !above.some(({ text }) => asksAnywhere(text));
  const hasBodies = lines
    .slice(from, lines.indexOf(items.at(-1) ?? start))
    .some((line) => line.list !== items[0]?.list && !isWrapped(line));
  const isTask = TASK_WORD.test(top?.text.slice(start.text.length - restOf(start).length) ?? '');
  const isKeyed = !hasBodies && hasOneMarked(items);
  if (isKeyed && !(isUnderAnswer && asksAnywhere(top?.text ?? ''))) return;
  if (items.some(isBox) && !(isUnderAnswer && above.length > LONGEST_CASE)) return;
  const areParts = countOf(items, (item) => asksAnywhere(restOf(item))) >= items.length / 2;
  const comesAgain =
    countOf(body, ({ opening }) => opening?.kind === 'letter' && /^a$/i.test(opening.written)) > 1;
  if (!isUnderAnswer && !(areParts ? comesAgain : hasBodies || isTask)) return;
  for (const line of body) {
    if (line.role === 'option') line.role = 'text';
    if (line.list) line.list.isLikely = false;
  }
}

/** A word such as `Problem:` starts a question only in a file that has it often, or where it asks or has an answer. */
function takeBackRareLabel({ start, body }: Stretch): void {
  if (start.field !== 'question' || start.said || start.heading || !restOf(start)) return;
  if (
    !asksAnywhere(paragraphAt([start, ...body], 0)) &&
    !body.some((line) => givesAnswer(line) || line.list?.isLikely)
  )
    Object.assign(start, { role: 'text', field: undefined });
}

export async function keepAnswersWhole(lines: readonly Line[], each: Each): Promise<void> {
  if (countOf(lines, startsOptions) > NEARLY_ALL * countOf(lines, isStart)) return;
  if (countOf(lines, ({ field }) => field === 'question') < RARE * countOf(lines, isStart))
    await eachWritten(lines, isStart, each, takeBackRareLabel);
  const styled = await styledCountIn(lines, each);
  const isOuter = (line: Line) => (styled.size > 0 ? styled.has(line) : isStart(line) && numberOf(line));
  await eachWritten(lines, isOuter, each, takeBackStarts);
  await eachWritten(lines, isStart, each, (stretch, near) => {
    takeBackHeadings(stretch);
    takeBackLists(stretch);
    takeBackLabels(stretch, near);
  });
}
