// Works out how a paragraph or run of a Word file looks, from its own properties and the styles under them.
import type { TextStyle } from '../blocks';
import { childOf, childrenOf, type XmlElement } from '../containers';
import { highlightOf, textColorOf } from '../colors';
import { isMonospaced } from '../symbol-fonts';

export interface RunLook extends TextStyle {
  hidden?: boolean;
  /** In points. */
  size?: number;
  font?: string;
  /** In points, above the line. */
  rise?: number;
}

export interface ParagraphLook {
  list?: string;
  depth?: number;
  heading?: number;
  /** A line of a table of contents. */
  contents?: boolean;
  styleId?: string;
  text: RunLook;
}

const LONGEST_STYLE_CHAIN = 30;
const BODY_TEXT_LEVEL = 9;

export const valueOf = (parent: XmlElement | undefined, ...path: string[]): string | undefined =>
  childOf(parent, ...path)?.attributes.val;

/** A property that is switched off is kept as `undefined`, so that it overrides its style. */
function runLook(properties: XmlElement | undefined): RunLook {
  const look: RunLook = {};
  for (const { name, attributes } of childrenOf(properties)) {
    const { val = '' } = attributes;
    const on = !/^(?:0|false|off|none)$/.test(val) || undefined;
    if (name === 'b') look.bold = on;
    else if (name === 'i') look.italic = on;
    else if (name === 'u' || name === 'em') look.underline ||= on;
    else if (name === 'strike' || name === 'dstrike') look.strike ||= on;
    else if (name === 'vanish') look.hidden = on;
    else if (name === 'sz') look.size = Number(val) / 2 || undefined;
    else if (name === 'position') look.rise = Number(val) / 2;
    else if (name === 'color') look.color = textColorOf(val);
    else if (name === 'highlight') look.highlight ||= highlightOf(val);
    else if (name === 'shd') look.highlight ||= highlightOf(attributes.fill);
    else if (name === 'rFonts' && attributes.ascii)
      Object.assign(look, { font: attributes.ascii, code: isMonospaced(attributes.ascii) || undefined });
    else if (name === 'vertAlign')
      look.script = val === 'superscript' ? 'raised' : val === 'subscript' ? 'lowered' : undefined;
  }
  return look;
}

/** A file that was made from a PDF raises and lowers small text by a distance, and not as a script. */
export function withScript(look: RunLook, lineSize = 0): RunLook {
  const { rise = 0, size = Infinity } = look;
  return Math.abs(rise) >= 1 && size < 0.85 * lineSize
    ? { ...look, script: rise > 0 ? 'raised' : 'lowered' }
    : look;
}

export class Styles {
  private readonly definitions = new Map<string | undefined, XmlElement>();
  private readonly looks = new Map<string | undefined, ParagraphLook>();
  private readonly usualStyle: string | undefined;
  private readonly usualSize: number | undefined;

  constructor(root: XmlElement | undefined) {
    const styles = childrenOf(root, 'style');
    for (const style of styles) this.definitions.set(style.attributes.styleId ?? '', style);
    this.usualStyle = styles.find(
      ({ attributes }) => attributes.type === 'paragraph' && attributes.default === '1',
    )?.attributes.styleId;
    this.usualSize = runLook(childOf(root, 'docDefaults', 'rPrDefault', 'rPr')).size;
  }

  ofParagraph(properties: XmlElement | undefined): ParagraphLook {
    const styleId = valueOf(properties, 'pStyle') ?? this.usualStyle;
    const look = this.layered(this.named(styleId), properties);
    return { ...look, styleId, text: { size: this.usualSize, ...look.text } };
  }

  ofRun(properties: XmlElement | undefined, paragraph: RunLook): RunLook {
    if (!properties) return paragraph;
    return { ...paragraph, ...this.named(valueOf(properties, 'rStyle')).text, ...runLook(properties) };
  }

  private named(id: string | undefined, chain = 0): ParagraphLook {
    const known = this.looks.get(id);
    if (known) return known;
    const style = this.definitions.get(id);
    if (!style || chain > LONGEST_STYLE_CHAIN) return { text: {} };
    const look = this.layered(this.named(valueOf(style, 'basedOn'), chain + 1), childOf(style, 'pPr'));
    // Built-in styles have these English names in every language.
    const [, kind, level] = /^(heading|toc) (\d)$/.exec(valueOf(style, 'name')?.toLowerCase() ?? '') ?? [];
    if (kind === 'heading') look.heading = Number(level);
    look.contents = kind === 'toc';
    look.text = { ...look.text, ...runLook(childOf(style, 'rPr')) };
    this.looks.set(id, look);
    return look;
  }

  private layered(under: ParagraphLook, properties: XmlElement | undefined): ParagraphLook {
    const look = { ...under, list: valueOf(properties, 'numPr', 'numId') ?? under.list };
    const [depth, outline] = [valueOf(properties, 'numPr', 'ilvl'), valueOf(properties, 'outlineLvl')];
    if (depth) look.depth = Number(depth);
    if (outline) look.heading = Number(outline) < BODY_TEXT_LEVEL ? Number(outline) + 1 : undefined;
    const highlight = highlightOf(childOf(properties, 'shd')?.attributes.fill);
    if (highlight) look.text = { ...look.text, highlight };
    return look;
  }
}
