// Turns a run of a Word or PDF file into styled text, with a placeholder for what is not text.
import { raisedOrLowered } from '@aqb/domain';

import type { Run } from '../../blocks';
import { cleaned } from './signs';
import { LITERAL, lookOf, type Styled, styled } from './styled';
import type { FieldWriter } from './writer';

const ORDINAL = /^(?:st|nd|rd|th|er|ère|ème|[aºª®™])$/;
const LOST = '[…]';

function styledRun(run: Run, writer: FieldWriter): Styled {
  switch (run.kind) {
    case 'text': {
      const text = cleaned(run.text);
      const term = text.trim();
      const isScript = run.script && term && !(run.script === 'raised' && ORDINAL.test(term));
      if (run.script === 'raised' && term === 'o') return styled(text.replace('o', 'º'), lookOf(run));
      const shown = isScript
        ? text.replace(term, () => raisedOrLowered(run.script === 'raised' ? '^' : '_', term))
        : text;
      return styled(shown, lookOf(run));
    }
    case 'formula':
      return styled(
        writer.hold({ kind: 'formula', markdown: run.display ? `\\[${run.tex}\\]` : `\\(${run.tex}\\)` }),
      );
    case 'image':
      return styled(writer.hold({ kind: 'picture', markdown: `![${run.alt ?? ''}](media:${run.name})` }));
    case 'lost':
      return styled(
        writer.hold({ kind: run.what === 'figure' ? 'lostFigure' : 'lostEquation', markdown: LOST }),
      );
  }
}

const isCode = (run: Run) => run.kind === 'text' && run.code;

export const isMonospaced = (runs: readonly Run[]): boolean =>
  runs.some(isCode) && runs.every((run) => run.kind === 'text' && (run.code || !/\p{L}/u.test(run.text)));

/** Code within a sentence has a colour because it is code, unless the words around it have that colour too. */
export function styledRuns(runs: readonly Run[], writer: FieldWriter): Styled[] {
  const prose =
    runs.some(isCode) &&
    runs.find((run) => run.kind === 'text' && !run.code && /\p{L}{2}.*\p{L}/u.test(run.text));
  return runs.map((run) =>
    prose && prose.kind === 'text' && run.kind === 'text' && run.code && !run.script
      ? styled(
          cleaned(run.text),
          LITERAL | lookOf({ ...run, color: prose.color, highlight: prose.highlight }),
        )
      : styledRun(run, writer),
  );
}
