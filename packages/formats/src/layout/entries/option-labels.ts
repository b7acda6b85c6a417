// Trims options' labels: a letter left empty on a form or typed twice goes, and a minus that was taken in comes back.
import { vocabularyOf } from '../../truth-words';
import { openingOf } from '../lines/openings';
import type { Each } from '../pace';
import { letterOf } from '../structure/letter-slips';
import { sampleOf, shareOf } from '../tally';
import { type Entry, type Option, textOf, valueOf } from './entry';

/** A form leaves its spare letters empty. In print, a drawing may have stood beside them. */
function dropUnusedLetters({ options }: Entry): void {
  const texts = options.map(({ lines }) => textOf(lines));
  const used = texts.indexOf('');
  if (used < 2 || texts.slice(used).some(Boolean)) return;
  if (used === 2 ? vocabularyOf(texts) : options[0]?.head.page === undefined) options.length = used;
}

/** An author may type a letter after the one that the word processor gives. Initials differ from option to option. */
function dropSecondLetters({ options }: Entry): void {
  const seconds = options.map(({ lines: [first] }) =>
    first && /^.{1,2}[.)、．]/.test(first.text) ? openingOf(first.text) : undefined,
  );
  if (seconds.some((second, at) => second?.kind === 'letter' && second.written !== options[at]?.label))
    return;
  for (const [at, option] of options.entries()) {
    const [second, first] = [seconds[at], option.lines[0]];
    if (second?.kind !== 'letter' || !first || second.end === first.text.length) continue;
    const end = option.head.text.length - first.text.length + second.end;
    option.head.opening = { ...second, end, sign: second.sign ?? letterOf(option.head)?.sign };
    option.lines[0] = valueOf(option.head);
  }
}

const endsInDash = ({ head }: Option) => /^\S\.-/.test(head.text);

/** `A.-74` is negative, unless the file writes `A.-` before every option. */
function restoreMinus(option: Option): void {
  const letter = letterOf(option.head);
  if (!letter || !/^\S\.-\d/.test(option.head.text)) return;
  letter.end = 2;
  option.lines[0] = valueOf(option.head);
}

export async function trimLabels(entries: readonly Entry[], each: Each): Promise<void> {
  const areDashed =
    shareOf(
      sampleOf(entries).flatMap(({ options }) => options),
      endsInDash,
    ) > 0.5;
  await each(entries, (entry) => {
    dropUnusedLetters(entry);
    dropSecondLetters(entry);
    if (!areDashed) entry.options.forEach(restoreMinus);
  });
}
