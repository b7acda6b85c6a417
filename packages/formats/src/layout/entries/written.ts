// Makes a question that has no options: true or false, a fill-in, or one with a reference answer.
import { contentOf, countBlankMarks, foldAnswer } from '@aqb/domain';

import { type KindOfQuestion, letterThenText, truthOf, withoutOptions } from '../../answers';
import type { Attempted } from '../../found';
import { acceptedAnswers } from '../../name-lists';
import type { Habits } from '../layout';
import { CIRCLED, circledValue, narrowed } from '../lines/alphabets';
import { hasGap } from '../lines/line';
import { sliced, type Styled, styled, trimmed } from '../lines/styled';
import type { FieldWriter } from '../lines/writer';
import { answersAfterGaps, filledGaps, gapsInSquareBrackets, truthInStem } from './in-stem';

const PART_NUMBER = new RegExp(
  `\\((\\d{1,2})\\)|(?<![^\\s;,])(\\d{1,2})(?:[)、]|\\.(?!\\d))|([${CIRCLED}])|第[一二三四五六七八九十\\d]空:?|(?:- )?(?:空|[Bb]lank|[Gg]ap) ?(\\d{1,2})\\b[:\ue020-\ue0ff]?`,
  'g',
);
/** All that is left of a stem where a document holds pasted data. */
const ONLY_BRACKETS = /^[\s{}[\],;]+$/;
const CHINESE = /[\u3400-\u9fff]/;
/** Empty brackets that belong to no function's name. */
const NARROW_GAP = /(?<![\w)\]])[(（]\s*\)|\(\s*）/g;
const LAST_TWO_WORDS = /\n\s*(?:\S{1,6} )?(\p{L}+)\s+(?:\S{1,6} )?(\p{L}+)$/u;
const SENTENCE_AFTER_WORD = /^([^.。\n]{3,40})(?:\. (?=\p{Lu}\S* \S+ \S+ \S)|。(?=.{8}))/u;
const LEADING_TRUTH = /^[(（]?([\p{L}√×✓✗]{1,7})[)）]?(?:[.。,，:：;；]|\s[-–—]|\s?(?=[(（])|\n|$)\s*/u;

/** `(1) hydrogen (2) oxygen`, as its parts. */
function numberedParts(answer: string): string[] | undefined {
  const marks: RegExpExecArray[] = [];
  for (const match of narrowed(answer).matchAll(PART_NUMBER)) {
    const number = match[3]
      ? circledValue(match[3])
      : Number(match[1] ?? match[2] ?? match[4] ?? marks.length + 1);
    if (number === marks.length + 1) marks.push(match);
  }
  if (marks[0]?.index !== 0) return undefined;
  const parts = marks.map(({ index, 0: written }, at) =>
    answer.slice(index + written.length, marks[at + 1]?.index),
  );
  return parts.map((part) => part.trim().replace(/[;；,，]$/, ''));
}

/** The answer proper, and what goes on to explain it. */
function parted(answer: Styled, stem: string, kind: KindOfQuestion | undefined): [Styled, Styled] {
  const { text } = answer;
  const [truth = '', word = ''] = LEADING_TRUTH.exec(text) ?? [];
  if (kind !== 'open' && truthOf(word, kind === 'trueFalse') !== undefined)
    return [styled(word), sliced(answer, truth.length)];
  const isFillIn = kind === 'blank' || (!kind && hasGap(stem));
  const lineCount = Math.max(1, countBlankMarks(stem));
  const partCount = isFillIn ? (numberedParts(text)?.length ?? 0) : 0;
  if (partCount > 1 && (partCount === lineCount || !hasGap(stem))) return [answer, styled('')];
  const paragraph = text.split('\n\n', 1)[0] ?? '';
  const lines = paragraph.split('\n');
  const end =
    lines.length === lineCount || numberedParts(paragraph) ? paragraph.length : (lines[0]?.length ?? 0);
  // A sentence after the word for one gap explains it.
  const [sentence = '', filled] = (isFillIn && lineCount === 1 && SENTENCE_AFTER_WORD.exec(text)) || [];
  if (filled) return [sliced(answer, 0, filled.length), sliced(answer, sentence.length)];
  return isFillIn ? [sliced(answer, 0, end), trimmed(sliced(answer, end))] : [answer, styled('')];
}

function answeredInStem(
  stem: Styled,
  kind: KindOfQuestion | undefined,
  habits: Habits,
  writer: FieldWriter,
): Attempted | undefined {
  const truth = truthInStem(stem, kind === 'trueFalse');
  const { toMarkdown } = writer;
  if (truth) {
    const { answer } = truth;
    return withoutOptions({ stem: writer.marked(truth.stem), answer, kind: 'trueFalse', toMarkdown });
  }
  const filled =
    (kind === 'blank' || (habits.filledGaps && !kind)
      ? filledGaps(stem, kind === 'blank', habits.gapsAreEmpty)
      : undefined) ?? (habits.bracketedGaps || kind === 'blank' ? gapsInSquareBrackets(stem) : undefined);
  const blanks = filled?.accepted.map((accepted) => ({ accepted: accepted.map(writer.toPlain) }));
  if (!filled) return undefined;
  return { content: contentOf('blank', { stem: writer.markdownOf(filled.stem), blanks }), isGuessed: !kind };
}

/** Without the two lines that only offer true and false, such as `√. 正确` and `×. 错误`. */
function withoutVerdicts(stem: Styled): Styled {
  const [written = '', first = '', second = ''] = LAST_TWO_WORDS.exec(stem.text.slice(-60)) ?? [];
  const offersBoth = truthOf(first, true) === true && truthOf(second, true) === false;
  return offersBoth ? trimmed(sliced(stem, 0, stem.text.length - written.length)) : stem;
}

export function writtenIn(
  whole: Styled,
  answers: Styled[],
  kind: KindOfQuestion | undefined,
  habits: Habits,
  writer: FieldWriter,
): Attempted {
  const { toMarkdown, toPlain } = writer;
  const stem = withoutVerdicts(whole);
  const marked = writer.marked(stem);
  const asked = {
    stem: CHINESE.test(marked) ? marked.replace(NARROW_GAP, '（ ）') : marked,
    kind,
    toMarkdown,
    toPlain,
  };
  const [first] = answers;
  const following = !first && habits.answersFollowGaps ? answersAfterGaps(stem) : undefined;
  if (following) return writtenIn(following.stem, [styled(following.answer)], 'blank', habits, writer);
  if (!first) return answeredInStem(stem, kind, habits, writer) ?? withoutOptions({ ...asked, answer: '' });
  if (ONLY_BRACKETS.test(stem.text))
    return { ...withoutOptions({ ...asked, answer: writer.marked(first) }), problem: { code: 'noStem' } };
  if (answers.some(({ text }) => foldAnswer(text) !== foldAnswer(first.text))) {
    const { content } = withoutOptions({
      ...asked,
      answer: answers.map((answer) => writer.marked(answer)).join('\n'),
    });
    return {
      content,
      problem: { code: 'differentAnswers', answers: answers.map(({ text }) => toPlain(text)) },
    };
  }
  const expected = kind ?? (/^[√×]$/.test(first.text) || stem !== whole ? 'trueFalse' : undefined);
  // Options that are still in the stem need their letter, so that the question is held.
  const lettered =
    habits.answersAreLettered && !/\n|B[.．、)）]/.test(stem.text) ? letterThenText(first.text) : undefined;
  const [answer, remark] = parted(
    lettered ? sliced(first, -lettered.rest.length) : first,
    stem.text,
    expected,
  );
  const attempted = withoutOptions({ ...asked, kind: expected, answer: writer.marked(answer) });
  const { content } = attempted;
  const parts = content.type === 'blank' ? numberedParts(toPlain(answer.text)) : undefined;
  if (parts) content.blanks = parts.map(acceptedAnswers);
  content.explanation = [content.explanation, writer.markdownOf(remark)].filter(Boolean).join('\n\n');
  return attempted;
}
