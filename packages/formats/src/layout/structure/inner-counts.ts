// Tells the numbered points of a long answer from questions whose count starts again.
import { endsInQuestion, type Line, type NumberOpening } from '../lines/line';
import { shareOf } from '../tally';

interface Counted {
  line: Line;
  number: NumberOpening;
  isAsking: boolean;
  /** How many sets of options and answers, and how many headings, come before it. */
  anchors: number;
  headings: number;
}

const indentOf = ({ box, margin, depth = 0 }: Line) => (box ? 70 * box.left : margin.length / 2 + depth);

const isUnder = (link: Counted, outer: Counted) => indentOf(link.line) >= indentOf(outer.line) + 1;

/** Where the points end that count from 1 at `from`. They ask nothing, and have no options or answer of their own. */
function pointsEnd(chain: readonly Counted[], from: number, outer: Counted): number {
  const isPoint = (link: Counted | undefined, at: number) =>
    link?.number.value === at - from + 1 &&
    link.line.role !== 'question' &&
    !link.number.name &&
    (!link.isAsking || (isUnder(link, outer) && !endsInQuestion(link.line.text))) &&
    link.anchors === (chain[at + 1] ?? link).anchors &&
    link.headings === outer.headings;
  let end = from;
  while (isPoint(chain[end], end)) end++;
  return end;
}

/** Points lie under a question that asks. They are indented, or the questions' count goes on after them. */
export function withoutInnerCounts<Link extends Counted>(chain: readonly Link[]): Link[] {
  const kept: Link[] = [];
  for (let at = 0; at < chain.length;) {
    const [outer, link] = [kept.at(-1), chain[at] as Link];
    const end = outer && link.number.value === 1 ? pointsEnd(chain, at, outer) : at;
    const next = chain[end];
    const isInner =
      outer &&
      end > at + 1 &&
      shareOf(kept.slice(-5), ({ isAsking }) => isAsking) > 0.5 &&
      (isUnder(link, outer) || next?.number.value === outer.number.value + 1);
    if (isInner) at = end;
    else kept.push(chain[at++] as Link);
  }
  return kept;
}
