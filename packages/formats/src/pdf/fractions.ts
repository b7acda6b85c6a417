// Makes a fraction or a root of the text above and below a bar.
import type { Box } from '../blocks';
import { texOfText } from '../formulas/tex';
import { boundsOf, isNear, middleX, middleY, overlapX, widthOf } from './boxes';
import { LOST_EQUATION, runsOfLine } from './line-runs';
import type { Graphic } from './page-content';
import { type Piece, STARTS_WITH_LABEL, WORD, wordsOf } from './pieces';

/** Nothing, if any of it is lost. */
function texOf(pieces: Piece[]): string | undefined {
  const parts = runsOfLine(pieces).map((run) => {
    if (run.kind !== 'text') return run.kind === 'formula' ? run.tex : undefined;
    const tex = texOfText(run.text.replace(/(?<=\p{L}{2}) (?=\p{L})/gu, '\u00a0'));
    return run.script ? `${run.script === 'raised' ? '^' : '_'}{${tex}}` : tex;
  });
  return parts.includes(undefined) ? undefined : parts.join('');
}

/** It has a wide gap, or goes on past the bar with text that has no bar of its own. Then the bar is a mere rule. */
function isOfLine(side: Piece[], bar: Box, near: Piece[], graphics: Graphic[]): boolean {
  const hasBar = (piece: Piece) =>
    graphics.some(
      (rule) =>
        rule.kind === 'rule' &&
        Math.abs(middleY(rule) - middleY(bar)) < 1 &&
        overlapX(rule, piece) > 0.9 * widthOf(piece),
    );
  const isBeside = (piece: Piece) =>
    side.some(
      ({ baseline, size }) => Math.abs(baseline - piece.baseline) < 0.1 * size && piece.size > 0.8 * size,
    );
  return (
    runsOfLine(side).some((run) => run.kind === 'text' && run.text.includes('\t')) ||
    near.some(
      (piece) =>
        /[\p{L}\d]/u.test(wordsOf(piece)) && !side.includes(piece) && isBeside(piece) && !hasBar(piece),
    )
  );
}

function isScriptOf(base: Piece, script: Piece): boolean {
  const rise = (base.baseline - script.baseline) / base.size;
  return script.size < 0.9 * base.size && rise > -0.4 && rise < 0.6 && isNear(base, script, 0.2 * base.size);
}

/** The pieces that a bar makes into a fraction or a root, and what stands for them. */
export function formulaAt(
  bar: Box,
  near: Piece[],
  graphics: Graphic[],
): { used: Piece[]; piece: Piece } | undefined {
  const y = middleY(bar);
  const along = near.filter((piece) => overlapX(piece, bar) > Math.min(1, widthOf(piece) / 2));
  const above = along.filter((piece) => middleY(piece) < y && y - piece.bottom < 0.75 * piece.size);
  const below = along.filter((piece) => middleY(piece) > y && piece.top - y < 0.75 * piece.size);
  const within = (side: Piece[]) =>
    side.filter(({ left, right }) => left > bar.left - 2 && right < bar.right + 2);
  // An exponent in the numerator is further from the bar, as an index in the denominator is.
  const withScripts = (side: Piece[]) => [
    ...side,
    ...within(along).filter(
      (script) =>
        !above.includes(script) && !below.includes(script) && side.some((base) => isScriptOf(base, script)),
    ),
  ];
  const [over, under] = [withScripts(within(above)), withScripts(within(below))];
  if (under.length === 0) return undefined;
  const { size, baseline, order } = under.reduce((main, piece) => (piece.size > main.size ? piece : main));
  const formula = (used: Piece[], tex: string | undefined, line: Pick<Piece, 'size' | 'baseline'>) => ({
    used,
    piece: {
      ...boundsOf([bar, ...used]),
      ...line,
      order,
      content: tex ? { kind: 'formula' as const, tex } : LOST_EQUATION,
    },
  });
  const isCentred = (side: Piece[]) =>
    side.length > 0 && Math.abs(middleX(boundsOf(side)) - middleX(bar)) < 0.35 * size;
  const bottom = texOf(under);

  const sign = near.find((piece) => wordsOf(piece).endsWith('√') && Math.abs(piece.right - bar.left) < 2);
  const isDrawnRoot = graphics.some(
    (curve) =>
      curve.kind === 'curve' && Math.abs(curve.right - bar.left) < 1.5 && Math.abs(curve.top - y) < 1.5,
  );
  if (sign || isDrawnRoot) {
    const before = sign ? texOfText(wordsOf(sign).slice(0, -1)) : '';
    return formula(sign ? [sign, ...under] : under, bottom && `${before}\\sqrt{${bottom}}`, {
      size,
      baseline,
    });
  }
  // An underline hugs its text, where a numerator stands clear of the bar.
  const isClear = over.some(
    (piece) => y - piece.baseline > (WORD.test(wordsOf(piece)) ? 0.18 : 0.14) * piece.size,
  );
  const fills = widthOf(boundsOf([...over, ...under])) > widthOf(bar) - 1.5 * size;
  if (!isCentred(over) || !isCentred(under) || !isClear || !fills) return undefined;
  if ([over, under].some((side) => isOfLine(side, bar, near, graphics))) return undefined;
  // Words over words are an underlined line and the next, unless they are level with what they are part of.
  const isLevel = (piece: Piece) =>
    overlapX(piece, bar) < 1 && Math.abs(middleY(piece) - y) < 0.3 * piece.size;
  const isText = over.map(wordsOf).some((text) => WORD.test(text) || STARTS_WITH_LABEL.test(text));
  if (isText && !near.some(isLevel)) return undefined;
  const top = texOf(over);
  return formula([...over, ...under], top && bottom && `\\frac{${top}}{${bottom}}`, {
    size,
    baseline: y + 0.3 * size,
  });
}
