// Finds the questions of a file that has no numbers, letters, labels or style to go by.
import { asks, endsInQuestion, isLoose, isWrapped, type Line, paragraphAt, restOf } from '../lines/line';
import { BOLD, sharedLook } from '../lines/styled';
import { commonest, countOf, shareOf } from '../tally';
import { startsList } from './lists';

interface Start {
  line: Line;
  at: number;
}

const gapsBetween = (starts: readonly Start[]) =>
  starts.slice(1).map(({ at }, index) => at - (starts[index]?.at ?? 0));

const endsInAnswer = ({ line }: Start) => /[?？](?:\s+|::)\S[^?？]*$/.test(line.text.slice(-300));

/** A short line, set off as those that ask are, which starts with the word of one and ends in no full stop. */
function opensLike(asking: readonly Start[]): (start: Start) => boolean {
  const isSetOff = ({ line }: Start) => line.glue === '\n\n';
  const firstWordOf = ({ line }: Start) => /^\p{Lu}\p{Ll}+ /u.exec(line.text)?.[0] ?? line.text;
  const words = new Set(shareOf(asking, isSetOff) > 0.8 ? asking.map(firstWordOf) : []);
  return (start) =>
    words.size > 0 &&
    isSetOff(start) &&
    /^\p{Lu}.{9,150}[^.;,]$/u.test(start.line.text) &&
    (words.has(firstWordOf(start)) || asks(start.line.text));
}

/** Not every stem ends in a question mark. The others are as far apart as those that do, or open as they do. */
function withTheirLikes(asking: Start[], all: Start[], lineCount: number): Start[] {
  const gaps = gapsBetween(asking);
  const period = commonest(gaps).value ?? 1;
  const isPeriodic = gaps.length > 3 && period > 1 && gaps.every((gap) => gap % period === 0);
  const placed = all.filter(
    ({ at }) => (at - (asking[0]?.at ?? 0)) % period === 0 && at + period <= lineCount,
  );
  return [
    ...asking,
    ...(isPeriodic && placed.length < asking.length / 0.6 ? placed : all.filter(opensLike(asking))),
  ];
}

/** Lines that ask, or else the first lines of paragraphs that are all alike. */
export function findBareStarts(lines: readonly Line[]): void {
  const starts = lines.flatMap((line, at) =>
    isLoose(line) && !line.form && !isWrapped(line) && !line.list?.items[1] ? { line, at } : [],
  );
  const firsts = starts.filter(({ line, at }) => at === 0 || line.glue === '\n\n');
  const sizes = commonest(firsts.map(({ at }, index) => (firsts[index + 1]?.at ?? lines.length) - at));
  const leadingUp = starts.filter(({ line }) => /(?:\.{3}|[…:：?？])$/.test(line.text));
  const spacing = commonest(gapsBetween(leadingUp));
  const asking =
    leadingUp.length > 3 && spacing.share > 0.7 && (spacing.value ?? 0) > 1
      ? leadingUp
      : starts.filter(
          ({ line, at }) =>
            (restOf(line) && endsInQuestion(paragraphAt(lines, at))) ||
            (sharedLook(line) & BOLD && asks(line.text)),
        );
  const areBlocks =
    firsts.length > 2 && sizes.share > 0.7 && (sizes.value ?? 0) > 2 && (sizes.value ?? 0) < 10;
  const paragraphs = lines.flatMap((line, at) =>
    isLoose(line) && !line.form && !isWrapped(line) ? { line, at } : [],
  );
  const oneLiners = [paragraphs, starts].find(
    (some) => some.length > 4 && shareOf(some, endsInAnswer) > 0.55,
  );
  // Where lists outnumber the lines that ask, each list shows where a question is.
  if (
    !areBlocks &&
    !oneLiners &&
    countOf(lines, (line) => startsList(line) && line.list?.items[1]) > asking.length
  )
    return;
  const areAsking = asking.length > 1 && asking.length > starts.length / 12;
  const chosen =
    oneLiners ?? (areBlocks ? firsts : areAsking ? withTheirLikes(asking, starts, lines.length) : []);
  for (const { line } of chosen) if (!line.said) Object.assign(line, { role: 'question', list: undefined });
}
