// The habits of choice questions: what counts as options, and what shows the key.
import { samePicks } from '../../answers';
import type { Affix, Habits } from '../layout';
import type { Styled } from '../lines/styled';
import type { FieldWriter } from '../lines/writer';
import { lettersIn } from '../paragraphs';
import { commonest, countOf, shareOf } from '../tally';
import { affixesOf } from './affixes';
import { plainOptionsIn } from './plain-options';
import { choicesOfOptions, type Entry, isUnanswered, type Option, statedAnswerOf, textOf } from './entry';
import { keyAtEnd, keyInBrackets } from './in-stem';
import { keyMarksOf, type Marked, markedOf, setApartBy, TICK } from './marks';
import { pickedBy } from './picks';
import { showsWrittenAnswer } from './unlabelled-answer';

const FEWEST_ANSWERS = 5;

/** An entry with the lines under its stem taken as options. */
type Listed = Entry & { areBare: boolean };
type MarksIn = (options: Option[]) => Marked[];
interface Answered {
  answer: string;
  options: Option[];
}

function answerLabelsOf(answered: readonly Answered[]): Habits['answerLabels'] {
  const mostlyMatch = (pattern: RegExp) => shareOf(answered, ({ answer }) => pattern.test(answer)) > 0.9;
  const fails = ({ answer, options }: Answered) => !pickedBy(answer, choicesOfOptions(options));
  if (answered.length < FEWEST_ANSWERS || shareOf(answered, fails) <= 0.5) return undefined;
  if (mostlyMatch(/^[0-8]$/)) {
    if (answered.every(({ answer }) => answer !== '0')) return 'fromOne';
    return answered.every(({ answer, options }) => answer !== `${options.length}`) ? 'fromZero' : undefined;
  }
  // Only Latin has a D, and Cyrillic's С comes far later, so that B is the second option and not В.
  return mostlyMatch(/^[A-Ha-h]$/) && answered.some(({ answer }) => /[cd]/i.test(answer))
    ? 'letters'
    : undefined;
}

const lacksKey = (entry: Entry) => !statedAnswerOf(entry) && entry.options.length > 1;

/** In list after list, one whole item has a colour or a tick, and not always the same one. No written answer is set so. */
function areColoured(keyless: readonly Listed[], marks: readonly string[], marksIn: MarksIn): boolean {
  const mark = marks.find((each) => / (?:text|highlight)$/.test(each)) ?? TICK;
  const lists = keyless.filter(({ options }) => options.length > 2);
  const picks = lists.map(({ options }) => setApartBy(mark, marksIn(options)) ?? []);
  const singles = picks.filter(({ length }) => length === 1).flat();
  return singles.length >= Math.max(FEWEST_ANSWERS - 1, lists.length / 3) && commonest(singles).share < 0.7;
}

/** Lists under stems are options where keys pick from them, or where they are all alike and no answer is stated. */
function areOptions(listed: readonly Listed[], areWritten: boolean, marksIn: MarksIn): boolean {
  const keyless = listed.filter(lacksKey);
  const marks = [TICK, ...keyMarksOf(keyless.map(({ options }) => marksIn(options)))];
  const isPicked = (entry: Entry) => {
    const [answer, { options }] = [statedAnswerOf(entry), entry];
    const marked = answer ? [] : marksIn(options);
    if (!answer) return marks.some((mark) => setApartBy(mark, marked));
    return (
      options.length > 1 &&
      (pickedBy(answer, choicesOfOptions(options)) ?? (options.length > 2 && /^\d$/.test(answer)))
    );
  };
  const sizes = commonest(listed.map(({ options }) => options.length));
  const areShort =
    shareOf(listed, ({ options }) => options.every(({ lines }) => lettersIn(textOf(lines)) < 200)) > 0.7;
  const isEven = sizes.share >= 0.6 && (sizes.value ?? 0) > 1 && areShort;
  const isKeyed = shareOf(listed, isPicked) > (isEven ? 0.4 : 0.75);
  const hasFewSingles = shareOf(listed, ({ options }) => options.length === 1) < 0.2;
  const isBareProse = shareOf(listed, ({ areBare }) => areBare) > 0.5 && (sizes.value ?? 0) < 3;
  const areBrief =
    shareOf(
      listed,
      ({ options }) => options.length > 2 && options.every(({ lines }) => lettersIn(textOf(lines)) < 60),
    ) > 0.75;
  const isLongPair =
    isBareProse && listed.some(({ options }) => options.some(({ lines }) => textOf(lines).length > 60));
  const areAlike = (isEven || areBrief) && !isBareProse && keyless.length > listed.length / 2;
  if (areColoured(keyless, marks, marksIn)) return true;
  if (areWritten && (countOf(listed, isPicked) < FEWEST_ANSWERS - 1 || !isEven)) return false;
  return hasFewSingles && ((isKeyed && !isLongPair) || areAlike);
}

/** A look that mostly goes against the stated answers is decoration. */
function isBorneOut(mark: string, answered: readonly Answered[], marksIn: MarksIn): boolean {
  const verdicts = answered.flatMap(({ answer, options }) => {
    const picks = setApartBy(mark, marksIn(options));
    return picks ? samePicks(picks, pickedBy(answer, choicesOfOptions(options))?.picks ?? picks) : [];
  });
  return verdicts.length < FEWEST_ANSWERS || shareOf(verdicts, Boolean) >= 0.5;
}

function keyInStemOf(stems: readonly Styled[], unanswered: number): Habits['keyInStem'] {
  const isRegular = (answers: (string | undefined)[]) => {
    const given = answers.filter(Boolean);
    return (
      given.length >= 0.4 * Math.min(answers.length, Math.max(2, unanswered)) &&
      (given.length < 5 || new Set(given).size > 1) &&
      given.length > 0
    );
  };
  if (stems.length > 2 && isRegular(stems.map((stem) => keyAtEnd(stem)?.answer))) return 'end';
  return stems.length > 1 && isRegular(stems.map((stem) => keyInBrackets(stem)?.answer))
    ? 'brackets'
    : undefined;
}

/** `known` are the affixes of the whole file, when `entries` are those of one section. */
export function choiceHabitsOf(entries: readonly Entry[], writer: FieldWriter, known?: Affix[]): Habits {
  const lettered = entries.filter(({ options }) => options.length > 1);
  const others = entries.filter(({ options }) => options.length === 0);
  const listed = others.flatMap((entry): Listed[] => {
    const below = plainOptionsIn(entry.stem);
    return below ? [{ ...entry, ...below }] : [];
  });
  const texts = [...lettered, ...listed].map(({ options }) => options.map(({ lines }) => textOf(lines)));
  const affixes = known ?? affixesOf(texts.filter(({ length }) => length > 1));
  const marksIn: MarksIn = (options) =>
    options.map((option) => markedOf(option, writer.join(option.lines), affixes));
  // Where many questions plainly have a written answer, the list under another is one too.
  const areWritten = shareOf(others, (entry) => isUnanswered(entry) && showsWrittenAnswer(entry.stem)) > 0.35;
  const plainOptions =
    listed.length > 0 && listed.length >= others.length / 2 && areOptions(listed, areWritten, marksIn);

  const choices = plainOptions ? [...lettered, ...listed] : lettered;
  const unanswered = lettered.filter(isUnanswered);
  const keyless = [...unanswered, ...(plainOptions ? listed.filter(lacksKey) : [])].map(({ options }) =>
    marksIn(options),
  );
  const answered = choices.flatMap((entry) => {
    const answer = statedAnswerOf(entry);
    return answer ? { answer, options: entry.options } : [];
  });
  const keyMarks = keyMarksOf(keyless).filter((mark) => isBorneOut(mark, answered, marksIn));
  const keys = keyless.flatMap((options) => setApartBy(keyMarks[0] ?? TICK, options)?.length ?? []);
  const stems =
    unanswered.length > 0 || listed.some(lacksKey) ? choices.map(({ stem }) => writer.join(stem)) : [];
  return {
    affixes,
    plainOptions,
    keyMarks,
    answerLabels: answerLabelsOf(answered),
    severalRight: countOf(keys, (count) => count > 1) > Math.max(3, keys.length / 20),
    keyInStem: keyInStemOf(stems, unanswered.length),
    unlabelledExplanations: shareOf(lettered, ({ after }) => after.length > 0) > 0.3,
  };
}
