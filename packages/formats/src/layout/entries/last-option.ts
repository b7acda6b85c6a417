// Finds where the last option ends, since no letter follows to show it.
import { endsSentence, isAside, isWrapped, type Line } from '../lines/line';
import { withoutHeld } from '../lines/writer';
import type { Option } from './entry';

const WIDE = /[\u2e80-\ud7af]/;
/** Such as `(Finals 2008)`. */
const SOURCE = /^[([][^()[\]]{0,40}\b(?:19|20)\d\d\b[^()[\]]{0,20}[)\]]$/;
const LINK = /^(?:\[[^\]]*\]\(|https?:\/\/)\S*$/;

export const isPictureOnly = ({ text, form }: Line): boolean =>
  !form && text !== '' && withoutHeld(text).trim() === '';

const isUnfinished = ({ text }: Line) => text.length > (WIDE.test(text) ? 18 : 35) && !endsSentence(text);

/** How many of the last option's lines are its own. The others show what an option is like here. */
function ownLineCount({ head, lines }: Option, others: readonly Option[]): number {
  const othersHave = (test: (line: Line) => unknown) =>
    others.some((other) => other.lines.slice(1).some(test));
  const end = lines.findIndex((line, at) => {
    const above = lines[at - 1];
    if (!above || isWrapped(line) || line.said === 'text' || (at === 1 && !above.text)) return false;
    if (line.form || isPictureOnly(line)) return !othersHave((other) => other.form ?? isPictureOnly(other));
    if ((isAside(line) && !head.margin.includes('>')) || LINK.test(line.text) || SOURCE.test(line.text))
      return true;
    if (isUnfinished(above) && /^\p{Ll}/u.test(line.text) && !line.opening && !line.label) return false;
    if (line.glue === '\n\n') return at >= Math.min(...others.map((other) => other.lines.length));
    const goesOn =
      /^[\p{Ll}(]/u.test(line.text) || line.margin.length > head.margin.length || isUnfinished(above);
    return (
      !goesOn && !(at < Math.max(...others.map((other) => other.lines.length)) && !endsSentence(above.text))
    );
  });
  return end < 0 ? lines.length : end;
}

/** Moves what follows the last option out of it, and gives it back. */
export function takeTrailing(options: readonly Option[], last = options.at(-1)): Line[] {
  return (
    last?.lines.splice(
      ownLineCount(
        last,
        options.filter((option) => option !== last),
      ),
    ) ?? []
  );
}
