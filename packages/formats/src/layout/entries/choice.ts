// Makes a choice question, from every sign of its key that the file gives. Signs that disagree hold it.
import { type ImportProblem, optionLetter } from '@aqb/domain';

import { choiceOf, disagreeing, NO_ANSWER, notAnOption, samePicks, unreadAnswer } from '../../answers';
import type { Attempted } from '../../found';
import type { Habits } from '../layout';
import { UNTICKED } from '../lines/openings';
import {
  BOLD,
  ITALIC,
  namesOfLook,
  sharedLook,
  sliced,
  stretchesOf,
  type Styled,
  UNDERLINE,
} from '../lines/styled';
import type { FieldWriter } from '../lines/writer';
import { countOf, groupsOf } from '../tally';
import { CONCLUSION } from '../words';
import { withoutAffixes } from './affixes';
import type { Option } from './entry';
import { keyAtEnd, keyInBrackets } from './in-stem';
import { type Marked, markedOf, NOT, setApartBy, STAR, TICK } from './marks';
import { type Choice, pickedBy } from './picks';
import { mentionsFirst } from './worded-picks';

export interface ChoiceParts {
  stem: Styled;
  options: Option[];
  answers: Styled[];
  explanation: Styled;
}

const OWN_LETTER = /^\(?([A-Ha-h]|[ivx]{1,4}|\d(?=[.)]))([.):]?)\s+(?=\S)/;
const LETTER_ON_OWN_LINE = /^\p{Lu}{1,2}\n+(?=\p{L}|\d)/u;
const NUMERALS = ['i', 'ii', 'iii', 'iv', 'v', 'vi', 'vii', 'viii'];

/** Tick boxes and bullets may have letters of their own. */
function withoutOwnLetters(texts: Styled[], areLabelled: boolean): Styled[] {
  const heads = texts.map(({ text }) => LETTER_ON_OWN_LINE.exec(text)?.[0].length ?? 0);
  if (!heads.includes(0)) return texts.map((text, at) => sliced(text, heads[at] ?? 0));
  const letters = texts.map(({ text }) => OWN_LETTER.exec(text));
  const areLettered = letters.every((match, at) =>
    ['abcdefgh'.charAt(at), NUMERALS[at], !areLabelled && `${at + 1}`].includes(
      match?.[1]?.toLowerCase() ?? '?',
    ),
  );
  // One of them may lack its full stop.
  return areLettered && countOf(letters, (match) => !match?.[2]) < 2
    ? texts.map((text, at) => sliced(text, letters[at]?.[0].length ?? 0))
    : texts;
}

/** Marked options in different colours are not all right: one may be the pick of whoever sat the test. */
function byColour(picks: number[], marked: Marked[]): number[][] {
  const colourOf = (at: number) => [...(marked[at]?.marks ?? [])].find((mark) => mark.endsWith(' text'));
  return picks.every(colourOf) ? [...groupsOf(picks, colourOf).values()] : [picks];
}

/** The first mark that sets options apart decides. Another of a different sort that disagrees with it holds the question. */
function markedReadings(marked: Marked[], keyMarks: readonly string[]): number[][] {
  const readings = keyMarks.flatMap((mark) => {
    const picks = setApartBy(mark, marked);
    return picks ? { mark, picks } : [];
  });
  const [first] = readings;
  const isRival = ({ mark, picks }: (typeof readings)[number]) =>
    !mark.endsWith(' label') && !picks.some((pick) => first?.picks.includes(pick));
  return readings
    .filter((reading) => reading === first || isRival(reading))
    .flatMap(({ picks }) => byColour(picks, marked));
}

/** An author who marks keys may now and then take another pen. Beside green, red is a wrong pick. */
function otherMarkings(marked: Marked[], keyMarks: readonly string[]): number[][] {
  const isPen = (mark: string) =>
    /^(?:bold|underline|\w+ (?:text|highlight))$/.test(mark) &&
    !keyMarks.includes(NOT + mark) &&
    !(mark.startsWith('red') && keyMarks.some((key) => key.startsWith('green')));
  const pens = [...new Set(marked.flatMap(({ marks }) => [...marks]))].filter(isPen);
  return pens.map((mark) => setApartBy(mark, marked) ?? []).filter(({ length }) => length === 1);
}

/** A look that the stem has too is only that of the whole question. */
const areAllMarked = (marked: Marked[], stem: Styled, mark = '') =>
  marked.every(({ marks }) => marks.has(mark)) && !namesOfLook(sharedLook(stem)).includes(mark);

const conclusionsIn = (explanation: string, choices: Choice[]) =>
  [...explanation.matchAll(CONCLUSION)]
    .flatMap(([, letters = '']) => pickedBy(letters, choices) ?? [])
    .map(({ picks }) => picks);

function concluded(explanation: string, choices: Choice[]): number[][] {
  const keys = conclusionsIn(explanation, choices);
  const opening =
    /^\(?[A-H]{1,8}\b(?![-'’])/.test(explanation) &&
    !/^.{1,9}(?:项|选项|错|is (?:not|wrong|incorrect))/.test(explanation);
  const leading =
    keys.length === 0 && (opening || explanation.length < 200) ? pickedBy(explanation, choices) : undefined;
  return leading ? [leading.picks] : keys;
}

export function choiceIn(
  { stem, options, answers, explanation }: ChoiceParts,
  habits: Habits,
  writer: FieldWriter,
): Attempted {
  const marked = options.map((option) => markedOf(option, writer.join(option.lines), habits.affixes));
  const keyMarks = habits.keyMarks ?? [];
  const [first] = answers;
  const labelOf = (at: number) => {
    if (habits.answerLabels === 'letters') return optionLetter(at);
    const isCounted = habits.answerLabels && /^\d/.test(first?.text ?? '');
    return isCounted ? `${habits.answerLabels === 'fromOne' ? at + 1 : at}` : (options[at]?.label ?? '');
  };
  const choicesOf = (texts: Styled[]) => texts.map(({ text }, at) => ({ label: labelOf(at), text }));
  const stated = first && pickedBy(first.text, choicesOf(marked.map(({ whole }) => whole)))?.picks;
  // Beside a stated answer, a star that does not agree with it is part of the option, as in `*ptr`.
  const starred = setApartBy(STAR, marked);
  const isStarKey =
    starred &&
    (stated
      ? samePicks(stated, starred)
      : !setApartBy(TICK, marked) && (keyMarks.includes(STAR) || keyMarks.every((mark) => mark === TICK)));
  const signs = [
    TICK,
    'cross',
    `sign ${UNTICKED}`,
    ...(isStarKey ? [STAR] : []),
    ...keyMarks.filter((mark) => mark !== STAR),
  ];
  const texts = withoutOwnLetters(
    marked.map(({ written, whole, bare }) => (written.some((mark) => signs.includes(mark)) ? bare : whole)),
    Boolean(options[0]?.label),
  );
  const choices = choicesOf(texts);

  const said = options.flatMap(({ head }, at) => (head.said === 'answer' ? at : []));
  const ticked = setApartBy(TICK, marked);
  const readings = [ticked, isStarKey ? starred : undefined].filter((picks) => picks !== undefined);
  const byMarks = markedReadings(
    marked,
    keyMarks.filter((mark) => mark !== STAR),
  );
  const [markedPick = -1, otherPick] = byMarks.flat();
  const optionTexts = texts.map(({ text }) => text);
  /** An answer that names no option only explains the key, where something else gives that. */
  const explainsKey = ({ text }: Styled) =>
    (text.length > 40 && (ticked || answers.some((other) => pickedBy(other.text, choices)))) ||
    (otherPick === undefined && mentionsFirst(text, optionTexts, markedPick));
  const remarks: string[] = [];
  let problem: ImportProblem | undefined;
  for (const answer of answers) {
    const picked = pickedBy(answer.text, choices);
    if (picked) readings.push(picked.picks, ...(picked.rival ? [picked.rival] : []));
    const isRemark = !picked && explainsKey(answer);
    if (picked) remarks.push(writer.markdownOf(sliced(answer, answer.text.length - picked.rest.length)));
    else if (isRemark) remarks.push(writer.markdownOf(answer));
    else {
      const [named, ...others] = concluded(answer.text, choices);
      if (named) readings.push(named, ...others);
      else problem = notAnOption(writer.toPlain(answer.text));
      remarks.push(writer.toMarkdown(named ? writer.marked(answer) : unreadAnswer(writer.marked(answer))));
    }
  }

  const [bracketed, closing] = [keyInBrackets(stem), keyAtEnd(stem)];
  const inStem =
    bracketed && (bracketed.isPlain || habits.keyInStem === 'brackets')
      ? bracketed
      : habits.keyInStem === 'end' || (habits.keyInStem && closing?.isPlain)
        ? closing
        : undefined;
  const stemPicks = inStem && pickedBy(inStem.answer, choices)?.picks;
  if (stemPicks) readings.push(stemPicks);
  if ((readings.length === 0 || answers.length > 0 || stemPicks) && !problem) readings.push(...byMarks);
  if (readings.length === 0 && !problem && keyMarks.length > 0)
    readings.push(...otherMarkings(marked, keyMarks));
  if (readings.length === 0 && !problem && habits.severalRight && areAllMarked(marked, stem, keyMarks[0]))
    readings.push([...options.keys()]);
  if (readings.length === 0 && !problem) readings.push(...concluded(explanation.text, choices));
  else if (!problem && explanation.text) readings.push(...conclusionsIn(explanation.text, choices));

  const [picks = null] = said.length > 0 ? [said] : readings;
  if (said.length > 0) problem = undefined;
  else if (!picks) problem ??= NO_ANSWER;
  else if (!readings.every((reading) => samePicks(reading, picks))) problem ??= disagreeing(readings);
  // A look that marks the key would give it away.
  const stressed = texts.flatMap((text, at) =>
    stretchesOf(text, BOLD | ITALIC | UNDERLINE).some(({ look }) => look) ? at : [],
  );
  const isMarkedByLook =
    samePicks(stressed, picks) ||
    keyMarks.some(
      (mark) => /(?:bold|italic|underline|strike)(?: label)?$/.test(mark) && setApartBy(mark, marked),
    );
  const shown = texts.map((text) => writer.markdownOf(isMarkedByLook ? { ...text, looks: '' } : text));
  const separators = habits.affixes?.filter(({ text, isKey }) => !isKey && /^ \W$/.test(text)) ?? [];
  const content = choiceOf(
    writer.markdownOf(withoutAffixes(stemPicks && inStem ? inStem.stem : stem, separators).text),
    shown,
    problem ? null : picks,
  );
  content.explanation = remarks.filter(Boolean).join('\n\n');
  return { content, problem };
}
