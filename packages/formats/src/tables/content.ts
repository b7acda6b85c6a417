// Makes one question's content of its cells: a choice, a fill-in or an open question.
import { contentOf, countBlankMarks } from '@aqb/domain';

import { byLetters, kindNamed, notAnOption, withoutOptions, type KindOfQuestion } from '../answers';
import { typedChoice } from '../apps/anki/typed-choice';
import type { Attempted } from '../found';
import { shareOf } from '../layout/tally';
import { acceptedAnswers, exact } from '../name-lists';
import type { CellMarkup } from './cell-markup';
import { choiceReader, choiceWithWrong } from './choices';
import type { Entry, EntryCells } from './entries';
import { withoutLabels } from './labels';
import { asks } from './layout/profile';
import { withoutStar } from './marks';
import { literalItems } from './option-lists';
import type { Table } from './table';
import { afterAnswerLabel, keyAtEndOf } from './stated-key';
import { listedInStem, numbersPickFromStems, optionsInStem } from './stem-options';
import { areVerdicts, initialsOf } from './verdicts';

const MAY_LIST_OPTIONS = /\n.*\n|\bB[.)．、]/s;
const NUMBERED_GAP = /(?<!_)_{2,20}\(?\d{1,2}\)?_{2,20}/g;
const BRACKET_GAP = /（\s*）/g;
const NAMED_GAP = /\[blank_?\d*\]|\{\{?blank_?\d*\}\}?|(?<=^|\s)\{\d\}|(?<=[\u3400-\u9fff，])\(\s*\)/gi;

/** An exam site has only a key in the answer's column, and so puts a written answer beside it. */
const SEE_EXPLANATION = /^(?:(?:详|参)?见解析|略|see (?:the )?explanation)?[.。]?$/i;

/** Where no options are listed, true comes first. */
const TRUE_FIRST: Record<string, string> = { 1: 'true', 0: 'false', 2: 'false', A: 'true', B: 'false' };

export function contentReader(table: Table, cells: EntryCells, sample: Entry[], markup: CellMarkup) {
  const { toMarkdown, toPlain } = markup;
  const choice = choiceReader(table, cells, sample, markup);
  const exported = table.cells === 'exported';
  const unlisted = sample.filter((entry) => !cells.options(entry).some(Boolean));
  const unlistedAnswers = unlisted.map((entry) => cells.text(entry, 'answer')).filter(Boolean);
  const areStatements = shareOf(unlisted, (entry) => /[?？]/.test(cells.text(entry, 'stem'))) < 0.1;
  const [yes, no] = initialsOf(unlistedAnswers, areStatements && unlisted.length < sample.length) ?? [];
  const usualKind =
    kindNamed(table.sheet ?? '') ?? (yes || areVerdicts(unlistedAnswers) ? 'trueFalse' : undefined);
  const answersAreKeys =
    table.roles.includes('option') ||
    table.roles.includes('optionList') ||
    (unlistedAnswers.length > 5 && shareOf(unlistedAnswers, (answer) => /^[A-D]$/.test(answer)) > 0.4);
  const numbersPick = numbersPickFromStems(
    unlisted.map((entry) => ({ stem: cells.text(entry, 'stem'), answer: cells.text(entry, 'answer') })),
  );
  const digitsAreKeys = shareOf(unlistedAnswers, (answer) => /^[A-H0-2][A-H, ]*$/.test(answer)) > 0.9;
  const digitsAreVerdicts = !unlistedAnswers.includes('2') || !unlistedAnswers.includes('0');
  const kinds = new Map<string, KindOfQuestion | undefined>();
  const kindOf = (type: string) =>
    kinds.get(type) ?? (kinds.has(type) ? undefined : kinds.set(type, kindNamed(type)).get(type));

  /** One text to a gap, or one gap's alternatives. */
  function fillIn(written: string, texts: string[]): Attempted {
    const { content } = withoutOptions({ stem: written, answer: '…', kind: 'blank', toMarkdown });
    const each = texts.map((text) => acceptedAnswers(toPlain(text)));
    const isOneGap = countBlankMarks(content.stem) === 1;
    return {
      content: {
        ...content,
        blanks: isOneGap ? [{ accepted: each.flatMap(({ accepted }) => accepted) }] : each,
      },
    };
  }

  /** A verdict as a word, and any other answer without its caption or the brackets of a list. */
  function spelledOut(answer: string, kind: KindOfQuestion | undefined): string {
    if (answer === yes || answer === no) return String(answer === yes);
    const isVerdict =
      kind === 'trueFalse' && (digitsAreVerdicts || /[AB]/.test(answer)) && Object.hasOwn(TRUE_FIRST, answer);
    if (isVerdict) return TRUE_FIRST[answer] ?? answer;
    return (
      (/^\[\s*["']/.test(answer) && literalItems(answer)?.join('\n')) ||
      (/^[^:：]{1,30}[:：]/.test(answer) && afterAnswerLabel(answer)) ||
      answer
    );
  }

  function read(
    entry: Entry,
    stem: string,
    options: string[],
    answers: string[],
    kind?: KindOfQuestion,
  ): Attempted {
    if (kind !== 'blank' && kind !== 'open' && options[0] && options[1] && options[0] !== options[1])
      return choice(entry, stem, answers, options);
    const listed = options.filter(Boolean);
    let answer = answers.length > 1 ? cells.text(entry, 'answer') : (answers[0] ?? '');
    if (listed.length > 0 && (exported || kind === 'choice' || listed.some((option) => option !== answer))) {
      // Templates often put the answer of a fill-in or an open question in the option columns.
      const areAnswers =
        !exported &&
        (kind === 'blank' ||
          kind === 'open' ||
          (listed.length === 1 && (answer ? kind === undefined : kind === 'trueFalse'))) &&
        (answer
          ? byLetters(answer, options)?.length === listed.length
          : !listed.some((each) => each !== withoutStar(each)));
      if (!areAnswers) return choice(entry, stem, answers, options);
      if (kind === 'blank' && listed.length > 1) return fillIn(stem, listed);
      answer = listed.join('\n');
    }
    const wrong = cells.wrongOptions(entry);
    if (wrong.length > 0) return choiceWithWrong(stem, cells.inEachRow(entry, 'answer'), wrong, markup);
    const inline = exported ? undefined : optionsInStem(stem, answer);
    if (inline && (!answer || byLetters(answer, inline.options)))
      return choice(entry, inline.stem, answers, withoutLabels(inline.options));
    const mayPick = !exported && kind !== 'blank' && (numbersPick || !/^\d/.test(answer));
    const labelled = mayPick && listedInStem(stem, answer);
    if (labelled) return choice(entry, labelled.stem, [labelled.key], labelled.options);
    const blanks = cells.all(entry, 'blank').filter(Boolean);
    if (blanks.length > 0) return fillIn(stem, blanks);
    if (exported && kind === 'blank')
      return { content: contentOf('blank', { stem, blanks: exact.readBlanks(answer) }) };
    if (exported && kind === 'open') return { content: contentOf('open', { stem, referenceAnswer: answer }) };

    const typed =
      !exported &&
      kind !== 'blank' &&
      kind !== 'open' &&
      MAY_LIST_OPTIONS.test(stem) &&
      typedChoice(toMarkdown(stem), toMarkdown(answer));
    if (typed) return { content: typed };

    // Several answers to a paper's one bracket were its right options, and are all needed.
    const areAllNeeded =
      !kind && (literalItems(answer)?.length ?? 0) > 1 && stem.match(BRACKET_GAP)?.length === 1;
    answer = spelledOut(answer, kind);
    const gapped = (kind === 'blank' ? stem.replace(NAMED_GAP, '___') : stem).replace(NUMBERED_GAP, '___');
    const attempted = withoutOptions({
      stem: gapped,
      answer,
      kind: areAllNeeded ? 'open' : kind,
      toMarkdown,
      toPlain,
    });
    const isKey = /^[A-H]$/.test(answer) || (digitsAreKeys && /^[0-2]$/.test(answer) && !asks(stem));
    const lostItsOptions =
      kind === undefined && attempted.content.type !== 'choice' && answersAreKeys && isKey;
    return lostItsOptions ? { ...attempted, problem: notAnOption(answer) } : attempted;
  }

  return (entry: Entry, stem: string, options: string[], sectionKind?: KindOfQuestion): Attempted => {
    const answers = cells.answers(entry);
    const kind = kindOf(cells.text(entry, 'type')) ?? sectionKind ?? usualKind;
    if (kind === 'open' && !exported && SEE_EXPLANATION.test(answers.join('')) && !options.some(Boolean)) {
      const explanation = cells.text(entry, 'explanation');
      if (explanation) return read(entry, stem, options, [explanation], kind);
    }
    if (exported || answers.some(Boolean)) return read(entry, stem, options, answers, kind);
    const inOption = keyAtEndOf(options.at(-1) ?? '');
    if (inOption) return read(entry, stem, [...options.slice(0, -1), inOption.rest], [inOption.key], kind);
    const inStem = keyAtEndOf(stem);
    return read(entry, inStem?.rest ?? stem, options, inStem ? [inStem.key] : answers, kind);
  };
}
