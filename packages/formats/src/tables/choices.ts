// Makes a choice question of a row's options and its key.
import { optionLetter } from '@aqb/domain';

import { choiceOf, NO_ANSWER, truthOf, unreadAnswer } from '../answers';
import type { Attempted } from '../found';
import { shareOf } from '../layout/tally';
import type { CellMarkup } from './cell-markup';
import type { Entry, EntryCells } from './entries';
import { keyReader } from './keys';
import { lettersOf, withoutLabels } from './labels';
import { optionsInStem } from './stem-options';
import type { Table } from './table';

/** Chinese papers print the key in the brackets that mark the gap. */
const BRACKETED_KEY = /([(（])\s*([A-H]{1,8})\s*([)）])/g;
const FEWEST_IN_PART = 4;

function keyInStem(stem: string): string | undefined {
  const [first, second] = stem.matchAll(BRACKETED_KEY);
  return second ? undefined : first?.[2];
}

/** The question alone, if its cell goes on to list the options that have cells of their own too. */
function withoutOwnOptions(stem: string, [first]: string[]): string | undefined {
  const listed = first ? optionsInStem(stem, 'A') : undefined;
  return listed && lettersOf(listed.options[0] ?? '') === lettersOf(first ?? '') ? listed.stem : undefined;
}

/** An answer that is so much longer than its options also says why. */
const SHORTEST_REASON = 30;

/** A column's place among the options, once the empty ones are left out. */
const placeAmong = (written: string[], column: number) => written.slice(0, column).filter(Boolean).length;

function saysWhy(answer: string, picks: number[], written: string[]): boolean {
  return (
    answer.length > SHORTEST_REASON &&
    answer.length > SHORTEST_REASON + picks.map((at) => written[at]).join().length
  );
}

export function choiceReader(table: Table, cells: EntryCells, sample: Entry[], { toMarkdown }: CellMarkup) {
  const readKey = keyReader(table, cells, sample);
  const hasReasons = table.roles.includes('optionReason');
  function showsKey(entry: Entry): string | undefined {
    const stem = cells.text(entry, 'stem');
    return keyInStem(optionsInStem(stem, '')?.stem ?? stem);
  }
  // One part of a sheet may have its keys so, and the rest a column for them.
  const unanswered = sample.filter((entry) => !cells.answers(entry).some(Boolean));
  const keysAreInStems =
    table.cells !== 'exported' &&
    [sample, unanswered.length >= FEWEST_IN_PART ? unanswered : []].some(
      (entries) => shareOf(entries, showsKey) > 0.5,
    );

  const stemsRepeatOptions =
    table.cells !== 'exported' &&
    shareOf(sample, (entry) => withoutOwnOptions(cells.text(entry, 'stem'), cells.options(entry))) > 0.2;

  const reasonsIn = (entry: Entry, written: string[]) =>
    cells
      .beside(entry, 'optionReason')
      .flatMap((reason, at) =>
        reason && written[at] ? `${optionLetter(placeAmong(written, at))}: ${toMarkdown(reason)}` : [],
      );

  return (entry: Entry, whole: string, answers: string[], marked: string[]): Attempted => {
    const asked = (stemsRepeatOptions && withoutOwnOptions(whole, marked)) || whole;
    const inStem = keysAreInStems ? keyInStem(asked) : undefined;
    const stem = toMarkdown(inStem ? asked.replace(BRACKETED_KEY, '$1 $3') : asked);
    const { picks, options: written = marked } = readKey(entry, answers, marked, inStem);
    const hasHoles = written.includes('');
    const options = (hasHoles ? written.filter(Boolean) : written).map(toMarkdown);
    const isRead = Array.isArray(picks);
    const places = isRead && (hasHoles ? picks.map((at) => placeAmong(written, at)) : picks);
    const content = choiceOf(stem, options, places || null);

    // The answer's cell is kept where it could not be read, or says more than the key.
    const [answer = ''] = answers;
    const unread = isRead ? '' : unreadAnswer(answers.filter(Boolean).join(', '));
    const note = isRead && saysWhy(answer, picks, written) ? answer : unread;
    if (note || hasReasons)
      content.explanation = [toMarkdown(note), ...reasonsIn(entry, written)].filter(Boolean).join('\n\n');
    return { content, problem: isRead ? undefined : picks };
  };
}

/** Sorted, or the correct option would always come first. */
export function choiceWithWrong(
  stem: string,
  right: string[],
  wrong: string[],
  { toMarkdown }: CellMarkup,
): Attempted {
  const all = [...new Set([...right, ...wrong])].sort();
  if (all.length === 2 && truthOf(all[0] ?? '', true) === false) all.reverse();
  const picks = all.flatMap((option, at) => (right.includes(option) && !wrong.includes(option) ? [at] : []));
  const content = choiceOf(toMarkdown(stem), withoutLabels(all).map(toMarkdown), picks);
  return picks.length > 0 ? { content } : { content, problem: NO_ANSWER };
}
