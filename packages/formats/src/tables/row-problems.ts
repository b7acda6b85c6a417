// Reasons to hold a row that reads as a valid question, which only the table around it shows.
import type { ImportProblem, QuestionContent } from '@aqb/domain';

import { kindNamed } from '../answers';
import { shareOf } from '../layout/tally';
import type { Entry, EntryCells } from './entries';
import { bareName, roleNamed } from './layout/names';
import { asks, lengthOf } from './layout/profile';
import type { Table } from './table';

const OTHER_TYPE =
  /order|sort|sequenc|match|drag|hot.?spot|categori[sz]|ordena|zuordn|排序|连线|連線|匹配|配对/i;
const SOUND_FILE = /\.(?:mp3|wav|ogg|m4a|mp4|webm)$/i;
const ASKS_TO_LISTEN = /\b(?:listen|hear|audio|video|hör|escuch|écout)|听|聽|聞/i;
/** What is left of a picture that was in the question, such as `[image: a heart]`. */
const PICTURE_MARK =
  /(?<![!\w])\[(?:img\]|(?:imagen?|img|picture|figur[ae])[:\s][^\]]{1,80}\](?!\()|图片\])/i;
const CASE_ID = /^(?:passage|reading)[ _]?id$/i;
const SAMPLE_OPTION = /^\d?(?:option|choice|answer|选项)[a-h1-8]?$/;
const BARE_LABEL = /^[A-H][.、．]$/;
const TOTAL = /^(?:total|sum|summe|gesamt|итого|合计|总计):?$/i;
/** Under the header may be its names in another language, hints or types. */
const MOST_HEADER_ROWS = 2;
const LONGEST_NAME = 20;

/** A template's row that was not filled in: "Question", "Right answer", "Wrong answer". */
const onlyNamesParts = (stem: string, options: QuestionContent['options']) =>
  /^\p{L}{2,12}$/u.test(stem) &&
  roleNamed(bareName(stem)) === 'stem' &&
  options.every(({ text }) => roleNamed(bareName(text)));

export function problemFinder(table: Table, cells: EntryCells, sample: Entry[]) {
  const playsIn = (column: number) => (entry: Entry) =>
    SOUND_FILE.test(entry[0].cells[column]?.slice(-5) ?? '');
  const sounds = table.roles
    .map((role, column) => ({ column, share: role === 'ignored' ? shareOf(sample, playsIn(column)) : 0 }))
    .filter(({ share }) => share > 0);
  const names = table.roles.includes('passage') ? [] : (table.rows[table.header]?.cells ?? []);
  const caseIdAt = names.findIndex((name) => CASE_ID.test(name));
  // A column of types may also hold topics, such as "Sorting".
  const namesKinds = sample.some((entry) => kindNamed(cells.text(entry, 'type')));
  const areAsked = sample.length > 5 && shareOf(sample, (entry) => asks(cells.text(entry, 'stem'))) >= 0.7;
  const edges = [
    ...table.rows.slice(table.header + 1, table.header + 1 + MOST_HEADER_ROWS),
    table.rows.at(-1),
  ];

  /** Among questions, two bare words at the top or the foot are about the table, and so is "Answers" anywhere. */
  function onlyDescribes([row]: Entry, stem: string, answer: string): boolean {
    if (stem.length > LONGEST_NAME || answer.length > LONGEST_NAME) return false;
    if (row === edges.at(-1) && TOTAL.test(stem)) return /^\d/.test(answer);
    const isBare = areAsked && !asks(stem) && lengthOf(stem) <= LONGEST_NAME && stem.split(' ').length < 3;
    return isBare && (edges.includes(row) || roleNamed(bareName(answer)) === 'answer');
  }

  return (
    entry: Entry,
    { type, stem, options, correctKeys, referenceAnswer }: QuestionContent,
  ): ImportProblem | undefined => {
    const named = cells.text(entry, 'type');
    // "Match the columns" with one right option is an ordinary choice.
    if (namesKinds && correctKeys.length !== 1 && OTHER_TYPE.test(named) && !kindNamed(named))
      return { code: 'unsupportedType', type: named };
    // Where every row has a sound, it may only say the word aloud.
    for (const { column, share } of sounds)
      if (playsIn(column)(entry) && ((type === 'choice' && share < 0.5) || ASKS_TO_LISTEN.test(stem)))
        return { code: 'unsupportedType', type: 'listening' };
    if (stem.includes('[') && PICTURE_MARK.test(stem)) return { code: 'missingFigure' };
    if (caseIdAt >= 0 && /\d/.test(entry[0].cells[caseIdAt] ?? '')) return { code: 'missingPassage' };
    if (type === 'open' && onlyDescribes(entry, stem, referenceAnswer)) return { code: 'strayText' };
    // Its options may be in the cell that is left out.
    if (
      /^[A-H]$/.test(referenceAnswer) &&
      cells.all(entry, 'ignored').some(({ length }) => length > LONGEST_NAME)
    )
      return { code: 'bareLabel', answer: referenceAnswer };
    if (type !== 'choice') return undefined;
    if (cells.isCutTooOften(options.length)) return { code: 'brokenOptions' };
    if (
      BARE_LABEL.test(options[0]?.text ?? '') &&
      options.every(({ text }) => BARE_LABEL.test(text)) &&
      !stem.includes('![')
    )
      return { code: 'noOptions' };
    const isSample =
      entry[0] === sample[0]?.[0] &&
      options.every(({ text }) => SAMPLE_OPTION.test(bareName(text))) &&
      !/\n|!\[/.test(stem);
    return isSample || onlyNamesParts(stem, options) ? { code: 'strayText' } : undefined;
  };
}
