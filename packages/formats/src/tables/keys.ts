// Reads which options of a question are correct, in the way that the whole table uses.
import type { ImportProblem } from '@aqb/domain';

import { byLetters, byText, disagreeing, NO_ANSWER, notAnOption, samePicks } from '../answers';
import { shareOf } from '../layout/tally';
import { answerColumnOf, READ_AS, type AnswerColumn } from './answer-style';
import { EntryCells, type Entry } from './entries';
import { isMislettered } from './labels';
import {
  markReader,
  placesWhere,
  isStarred,
  keyLookOf,
  keySignOf,
  picksByStyle,
  withoutSigns,
  withoutStar,
} from './marks';
import { byLooseText, keyStatedIn } from './stated-key';
import { sampleOf, type AnswerStyle, type Table } from './table';

const BY_LETTERS: AnswerColumn = { tidy: String, styles: ['letters'], picks: [] };

function answerColumnsOf(table: Table, cells: EntryCells, sample: Entry[]): AnswerColumn[] {
  const rows = sample.map((entry) => ({
    answers: cells.answers(entry),
    options: cells.options(entry),
    reason: cells.text(entry, 'explanation'),
  }));
  return cells.namesOf('answer').map((name, nth) => {
    if (table.cells === 'exported') return BY_LETTERS;
    const answered = rows
      .map(({ answers, ...rest }) => ({ answer: answers[nth] ?? '', ...rest }))
      .filter(({ answer, options }) => answer && options.filter(Boolean).length > 1);
    return answerColumnOf(answered, name, cells.namesOf('option'));
  });
}

/** The readings between which the learner must choose. Empty when the file settles it. */
export function answerStyleChoices(table: Table): AnswerStyle[] {
  const sample = sampleOf(table.rows, table.header);
  const cells = new EntryCells(table, sample);
  const columns = answerColumnsOf(table, cells, cells.entriesOf(sample));
  return columns.some(({ styles }) => styles.length === 1) ? [] : (columns[0]?.styles ?? []);
}

export interface Key {
  picks: number[] | ImportProblem;
  /** Without their marks, where those were in their own text. */
  options?: string[];
}

export function keyReader(table: Table, cells: EntryCells, sample: Entry[]) {
  const columns = answerColumnsOf(table, cells, sample).map((column) =>
    table.answerStyle && column.styles.includes(table.answerStyle)
      ? { ...column, styles: [table.answerStyle] }
      : column,
  );
  const readMarks = markReader(sample.flatMap((entry) => cells.beside(entry, 'correctMark')));
  const sign = keySignOf(sample.map((entry) => cells.options(entry)));
  const look = keyLookOf(sample.map((entry) => cells.optionStyles(entry)));
  const isExported = table.cells === 'exported';
  // Beside a column of keys, a star would give the answer away.
  const usesStars =
    !isExported &&
    columns.length > 0 &&
    sample.length > 2 &&
    shareOf(sample, (entry) => cells.options(entry).some(isStarred)) > 0.7;

  function picksIn({ tidy, styles }: AnswerColumn, written: string, options: string[]): Key['picks'] {
    const [style = 'letters'] = styles;
    const answer = tidy(written, options);
    const picks = READ_AS[style](answer, options);
    const isLetters = style === 'letters' && picks && !isExported;
    // Among blood groups, "AB" may be one option or two.
    const isOptionToo = isLetters && picks.length > 1 && options.includes(written);
    if (
      isOptionToo ||
      (styles.length > 1 && !styles.every((other) => samePicks(READ_AS[other](answer, options), picks)))
    )
      return { code: 'ambiguousAnswer', answer: written };
    if (isLetters && picks.some((pick) => isMislettered(options, pick))) return { code: 'brokenOptions' };
    // Among numbers that count options, one that is out of range is a slip, even if an option reads the same.
    const isSlip = !picks && style.startsWith('from') && /^\d$/.test(answer);
    return (
      picks ??
      (isSlip ? null : byText(answer, options)) ??
      byLetters(answer, options) ??
      (isSlip ? null : byLooseText(written, options)) ??
      notAnOption(written)
    );
  }

  /** Where no column gives the key, the options may show it themselves, or the explanation may state it. */
  function keyInOptions(entry: Entry, options: string[]): Key {
    const singlesOut = ({ length }: number[]) => length > 0 && length < options.filter(Boolean).length;
    const starred = placesWhere(options, isStarred);
    if (singlesOut(starred)) return { picks: starred, options: options.map(withoutStar) };
    const signed = sign ? placesWhere(options, (option) => option.startsWith(sign)) : [];
    if (sign && singlesOut(signed)) return { picks: signed, options: withoutSigns(options, sign) };
    const styled = look ? picksByStyle(cells.optionStyles(entry), look) : [];
    return {
      picks: singlesOut(styled)
        ? styled
        : (keyStatedIn(cells.text(entry, 'explanation'), options) ?? NO_ANSWER),
    };
  }

  /** Every place that gives a key must give the same one. */
  function agreedKey(entry: Entry, answers: string[], options: string[], inStem?: string): Key {
    const read = answers.flatMap((answer, nth) =>
      answer ? [picksIn(columns[nth] ?? BY_LETTERS, answer, options)] : [],
    );
    const problems = read.filter((picks): picks is ImportProblem => !Array.isArray(picks));
    const unreadable = problems.find(({ code }) => code !== 'ambiguousAnswer');
    if (unreadable) return { picks: unreadable };
    const marked = readMarks?.(cells.beside(entry, 'correctMark')) ?? [];
    const isMarked = marked.length > 0 && marked.every((at) => options[at]);
    const starred = usesStars ? placesWhere(options, isStarred) : [];
    const readings = [
      inStem && byLetters(inStem, options),
      ...read,
      isMarked && marked,
      starred.length > 0 && starred,
    ].filter((picks) => Array.isArray(picks));
    const [first] = readings;
    if (first) {
      const picks = readings.every((each) => samePicks(each, first)) ? first : disagreeing(readings);
      return { picks, options: usesStars ? options.map(withoutStar) : options };
    }
    return problems[0] ? { picks: problems[0] } : keyInOptions(entry, options);
  }

  const only = columns.length === 1 && !readMarks && !usesStars ? columns[0] : undefined;
  return (entry: Entry, answers: string[], options: string[], inStem?: string): Key =>
    only && answers[0] && !inStem
      ? { picks: picksIn(only, answers[0], options) }
      : agreedKey(entry, answers, options, inStem);
}
