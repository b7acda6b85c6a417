// Tells the numbered points of a long answer from questions whose count starts again.
import { endsInQuestion } from '../lines/line';
import { indentOf } from '../style';
import { shareOf } from '../tally';
import type { Candidate } from './number-candidates';

const LONGEST_DETOUR = 40;
const FEW = 0.35;

const isUnder = (link: Candidate, outer: Candidate) => indentOf(link.line) >= indentOf(outer.line) + 1;

/** Where the points end that count from 1 at `from`. They ask nothing, and have no options or answer of their own. */
function pointsEnd(chain: readonly Candidate[], from: number, outer: Candidate): number {
  const isPoint = (link: Candidate | undefined, at: number) =>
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

/** Where the questions' count goes on after a stretch of other numbers, of which few ask or have options or an answer. */
function detourEnd(chain: readonly Candidate[], from: number, outer: Candidate): number {
  const countsOn = (link: Candidate | undefined, above: Candidate | undefined) =>
    link?.number.family === above?.number.family && link?.number.value === (above?.number.value ?? NaN) + 1;
  if (countsOn(chain[from], outer) || !countsOn(outer, outer.from)) return from;
  const ahead = chain.slice(from, from + LONGEST_DETOUR);
  const length = ahead.findIndex((link) => countsOn(link, outer));
  const isOwnQuestion = ({ isAsking, anchors }: Candidate, at: number) =>
    isAsking || anchors < (ahead[at + 1]?.anchors ?? 0);
  const detour = ahead.slice(0, Math.max(0, length));
  const isDetour =
    !countsOn(ahead[length], detour.at(-1)) &&
    detour.every(
      ({ line, number, headings }) => line.role !== 'question' && !number.name && headings === outer.headings,
    ) &&
    shareOf(detour, isOwnQuestion) <= FEW;
  return isDetour ? from + detour.length : from;
}

/** Points lie under a question that asks. They are indented, or the questions' count goes on after them. */
export function withoutInnerCounts(chain: readonly Candidate[]): Candidate[] {
  const kept: Candidate[] = [];
  for (let at = 0; at < chain.length;) {
    const [outer, link] = [kept.at(-1), chain[at] as Candidate];
    const end = outer && link.number.value === 1 ? pointsEnd(chain, at, outer) : at;
    const next = chain[end];
    const isInner =
      outer &&
      end > at + 1 &&
      shareOf(kept.slice(-5), ({ isAsking }) => isAsking) > 0.5 &&
      (isUnder(link, outer) || next?.number.value === outer.number.value + 1);
    const resumesAt = isInner ? end : outer ? detourEnd(chain, at, outer) : at;
    if (resumesAt > at) at = resumesAt;
    else kept.push(chain[at++] as Candidate);
  }
  return kept;
}
