// Parts options that stand side by side and take several lines. Read line by line, their words would be mixed.
import { middleY } from './boxes';
import { type Phrase, shareLine } from './phrases';
import { STARTS_WITH_LABEL } from './pieces';

/** Its place in the alphabet or the count, give or take a constant. */
function positionOf({ text }: Phrase): number {
  const [sign = ''] = /\d+|[\p{L}①-⑳]/u.exec(text) ?? [];
  return Number(sign) || sign.charCodeAt(0);
}

/** The parts of a column in reading order. One ends where the painting jumps up and to the right, to the next label. */
export function partedAtOptions(column: Phrase[]): Phrase[][] {
  const parts: Phrase[][] = [];
  let rest = column;
  let labelled: Phrase | undefined;
  const painted = column.filter(({ size }) => size > 0).sort((a, b) => a.order - b.order);
  painted.forEach((phrase, at) => {
    if (!STARTS_WITH_LABEL.test(phrase.text)) return;
    const [earlier, last] = [labelled, painted[at - 1]];
    labelled = phrase;
    if (!earlier || !last || positionOf(phrase) !== positionOf(earlier) + 1) return;
    if (last.top < phrase.top || shareLine(last, phrase) || last.right > phrase.left) return;
    const isBefore = (other: Phrase) =>
      middleY(other) < (other.left < phrase.left - phrase.size ? last.bottom : phrase.top);
    parts.push(rest.filter(isBefore));
    rest = rest.filter((other) => !isBefore(other));
  });
  return [...parts, rest];
}
