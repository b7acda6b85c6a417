// What an XLSX file's styles say of a cell: how its number is shown, and how it stands out.
import { highlightOf, textColorOf } from '../../colors';
import { childOf, childrenOf, type XmlElement } from '../../containers';
import { numberShower, type ShowNumber } from './numbers';
import { lookOf, type Font } from './sheet';

export interface CellStyle {
  font: string;
  fill: string;
  showNumber: ShowNumber;
}

function colorOf(color: XmlElement | undefined, kind: 'color' | 'fill'): string | undefined {
  const { rgb, theme, indexed, tint = '' } = color?.attributes ?? {};
  if (rgb) {
    const shown = (kind === 'color' ? textColorOf : highlightOf)(rgb.slice(-6));
    return shown && `${kind}:${shown}`;
  }
  // The first theme colours are those of paper and ink, and the palette has both too.
  const name = theme ? `theme${theme}${tint}` : indexed && `palette${indexed}`;
  const ordinary = kind === 'color' ? /^(theme1|palette(0|8|64))$/ : /^(theme0|palette(1|9|64|65))$/;
  return name && !ordinary.test(name) ? `${kind}:${name}` : undefined;
}

/** Of a style's `font`, or of a run's `rPr`. */
export function fontOf(font: XmlElement): Font {
  const isOn = (name: string) => {
    const flag = childOf(font, name);
    return !!flag && !/^(0|false|none)$/.test(flag.attributes.val ?? '');
  };
  const position = childOf(font, 'vertAlign')?.attributes.val;
  return {
    look: lookOf(
      isOn('b') && 'bold',
      isOn('i') && 'italic',
      isOn('u') && 'underline',
      colorOf(childOf(font, 'color'), 'color'),
    ),
    script: position === 'superscript' ? '^' : position === 'subscript' ? '_' : undefined,
    isStruck: isOn('strike'),
  };
}

export function cellStylesOf(styles: XmlElement | undefined, countsFrom1904: boolean): CellStyle[] {
  const listed = (list: string) => childrenOf(childOf(styles, list));
  const codes = new Map(
    listed('numFmts').map(({ attributes }) => [attributes.numFmtId, attributes.formatCode]),
  );
  const fonts = listed('fonts').map(fontOf);
  const fills = listed('fills')
    .map((fill) => childOf(fill, 'patternFill'))
    .map((fill) =>
      fill?.attributes.patternType === 'solid' ? colorOf(childOf(fill, 'fgColor'), 'fill') : '',
    );
  return listed('cellXfs').map(({ attributes: { numFmtId = '0', fontId, fillId } }) => ({
    font: fonts[Number(fontId)]?.look ?? '',
    fill: fills[Number(fillId)] ?? '',
    showNumber: numberShower(Number(numFmtId), codes.get(numFmtId), countsFrom1904),
  }));
}
