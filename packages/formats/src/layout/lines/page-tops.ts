// The gap above a paragraph does not show at the top of a page or column. There, it has the gap that its like have.
import type { Each } from '../pace';
import { addTo, shareOf } from '../tally';
import { isLabelled } from './full-lines';
import { endsInQuestion, isWrapped, type Line } from './line';
import { sharedLook } from './styled';

const FEWEST_ALIKE = 3;

function kindOf(line: Line): string {
  const { opening, label, text, fontSize } = line;
  const start = opening?.kind === 'bullet' ? opening.sign : opening?.doubtful === false && opening.family;
  const place = opening?.kind === 'letter' && opening.written;
  return [
    start || (isLabelled(line) && label?.name),
    place,
    sharedLook(line),
    fontSize,
    endsInQuestion(text),
  ].join();
}

export async function addGapsAtTops(paragraphs: readonly Line[], each: Each): Promise<void> {
  const alike = new Map<string, Line[]>();
  const onTop: Line[] = [];
  await each(paragraphs, (line, at) => {
    const above = paragraphs[at - 1];
    if (!above?.box || !line.box || isWrapped(line) || line.edge) return;
    if (line.page !== above.page || line.box.bottom < above.box.top) onTop.push(line);
    else addTo(alike, kindOf(line), line);
  });
  const close = new Set(
    [...alike].flatMap(([kind, own]) =>
      own.length >= FEWEST_ALIKE && shareOf(own, ({ glue }) => glue === '\n') > 0.4 ? kind : [],
    ),
  );
  await each(onTop, (line) => !close.has(kindOf(line)) && (line.glue = '\n\n'));
}
