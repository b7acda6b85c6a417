// Learns how a file labels its options from labels that count up line by line, time after time: `Choice 1:`, `A1.`,
// `B=` or a bare `b`. A sign before or inside such a label marks its option.
import { LETTERS, narrowed, positionsOf } from '../lines/alphabets';
import { endsInQuestion, isWrapped, type Line, numberOf } from '../lines/line';
import type { Each } from '../pace';
import { addTo, countOf } from '../tally';

const FEWEST_RUNS = 4;
const LONGEST_LABEL = 28;
const MARK = '[*+=✓✔√]';
const labelAfter = (lead: string) =>
  new RegExp(
    `^(?:(${MARK}) ?)?(${lead})([${LETTERS}1-9])(${MARK}(?=[.)]))?(\\.[-)]| ?[.):\\]=>、–-]|(?=\\s))\\s*(?=\\S)`,
    'u',
  );
const LABELS = [labelAfter('[([]?'), labelAfter('\\p{L}{1,16}[ _]?')];

interface Item {
  line: Line;
  /** What stands around the letter or digit. */
  template: string;
  written: string;
  positions: readonly number[];
  end: number;
  sign?: string;
}

const isDigit = (written: string) => written <= '9';

function itemsIn(line: Line): Item[] {
  if (line.role !== 'text' || line.field || line.form || line.said || line.heading) return [];
  const head = narrowed(line.text.slice(0, LONGEST_LABEL));
  return LABELS.flatMap((pattern) => {
    const [label, before, lead, written = '', inside, stop = ''] = pattern.exec(head) ?? [];
    if (!label) return [];
    const [counter, positions] = isDigit(written)
      ? ['1', [Number(written) - 1]]
      : ['a', positionsOf(written)];
    const template = `${lead}\n${counter}\n${stop.trim()}`;
    return { line, template, written, positions, end: label.length, sign: inside ?? before };
  });
}

function open({ line, template, written, positions: [position = 0], end, sign }: Item): void {
  const { opening } = line;
  const isRead = opening && opening.kind !== 'bullet' && !opening.doubtful && !numberOf(line)?.name;
  if (isRead && (!sign || opening.sign || (opening.kind === 'letter' && opening.bullet))) return;
  const family = isDigit(written)
    ? template.endsWith(')')
      ? '#)'
      : '#.'
    : written === written.toLowerCase()
      ? 'a'
      : 'A';
  const facts = { end, written, family, sign, doubtful: false };
  line.label = undefined;
  line.opening = isDigit(written)
    ? { kind: 'number', value: position + 1, name: '', ...facts }
    : { kind: 'letter', ...facts };
}

export async function readSeries(lines: readonly Line[], each: Each): Promise<void> {
  const runs = new Map<string, Item[][]>();
  let running: Item[][] = [];
  await each(lines, (line) => {
    const next = itemsIn(line).flatMap((item) => {
      const run = running.find(
        (items) => items[0]?.template === item.template && item.positions.includes(items.length),
      );
      run?.push(item);
      if (run?.length === 2) addTo(runs, item.template, run);
      return run ? [run] : item.positions.includes(0) ? [[item]] : [];
    });
    if (next.length > 0 || !isWrapped(line)) running = next;
  });
  for (const own of runs.values()) {
    const long = countOf(own, (run) => run.length > 2 && !run.some(({ line }) => endsInQuestion(line.text)));
    // The steps of a few answers count up too. Options fill much of a file.
    const isRegular = long >= FEWEST_RUNS && long * 20 > lines.length;
    if (isRegular) await each(own, (run) => run.forEach(open));
  }
}
