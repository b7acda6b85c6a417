// What sets one option apart from the others: a sign beside it, or its look.
import type { Affix } from '../layout';
import { TICKED, UNTICKED } from '../lines/openings';
import { joined, namesOfLook, sliced, stretchesOf, type Styled, trimmed, weightOf } from '../lines/styled';
import { addTo, commonest, shareOf } from '../tally';
import { ANSWER_LABEL } from '../words';
import { withoutAffixes } from './affixes';
import type { Option } from './entry';

const SIGN_BEFORE =
  /^(?:(\*)(?![^*]*\*)|([✓✔✅☑❌✗✘]\ufe0f?|[√+=](?= )|\+(?=[\p{L}\d])|\(\s{0,4}[xX ]\s{0,4}\)))\s*(?=\S)/u;
const SIGN_AFTER =
  /(?<=\S)\s*(?:((?<= |[^*]{4})\*{1,3}|(?<!\+)\+|[✓✔✅☑❌✗✘√]|(?<= )[@#x]|<-{1,3}|←|⬅)\ufe0f?(?: ?\(?correct\)?)?|[(（[【]([^()（）[\]【】]{1,20})[)）\]】]|[-–—] (correct(?: answer)?))[.;]?$/i;
/** Most options start and end in a letter or digit, and are spared the search for signs. */
const MAY_HAVE_SIGN = /^[^\p{L}\d]|(?:[^\p{L}\d.;。]| x|correct|answer)[.;]?$/iu;
/** A capital X may be a cross, where a small one is a variable. The bracket of `O(n)` is no mark either. */
const ENDS_AS_FORMULA = /(?: x|(?<!\p{L})[A-Za-zΑ-ω]\([^()]{1,4}\))[.;]?$/u;
const SAYS_RIGHT = /^(?:correct[ao]?|right|正确|richtig|правильн\S+|верно|đúng|[✓✔✅☑√])$/i;
const SAYS_WRONG = /^(?:[❌✗✘]|incorrect|wrong|错误|falsch)$/i;

/** These mark the key even where only one question has them. */
export const TICK = 'tick';
export const STAR = 'sign *';
/** Before a mark that the wrong options have. */
export const NOT = 'not ';

export interface Marked {
  marks: Set<string>;
  /** The marks that are written in its text, which `bare` lacks. */
  written: string[];
  whole: Styled;
  bare: Styled;
}

const nameOfSign = (sign: string) =>
  SAYS_RIGHT.test(sign.replace('\ufe0f', '')) || ANSWER_LABEL.test(sign) || sign === TICKED
    ? TICK
    : `sign ${sign.replace(/\*+/, '*').toLowerCase()}`;

export const saysRight = (sign: string): boolean => nameOfSign(sign) === TICK;

/** A colour on a few words is meant, where a few bold words are only stressed. */
function looksOf(text: Styled): string[] {
  const weights = new Map<string, number>();
  for (const stretch of text.looks ? stretchesOf(text) : [])
    for (const name of namesOfLook(stretch.look))
      weights.set(name, (weights.get(name) ?? 0) + weightOf(stretch.text));
  const total = weights.size > 0 ? weightOf(text.text.replace(/\ufffc../g, '')) : 0;
  return [...weights].flatMap(([name, weight]) =>
    weight > 0 && weight >= (name.includes(' ') ? 0.3 : 0.7) * total ? name : [],
  );
}

/** The right option's letter may be the only capital, or the only one in brackets. */
const shapeOf = (letter: string, line: string) =>
  `${letter === letter.toLowerCase() ? 'small' : 'capital'}${line[0] === '(' || line[0] === '[' ? ' bracketed' : ''} label`;

export function markedOf({ head }: Option, full: Styled, affixes: readonly Affix[] = []): Marked {
  const { text: whole, isKey } = withoutAffixes(full, affixes);
  const { opening } = head;
  const shape = opening?.kind === 'letter' && !opening.sign ? [shapeOf(opening.written, head.text)] : [];
  const isPlain =
    shape.length > 0 &&
    !isKey &&
    !head.looks &&
    !whole.looks &&
    !head.said &&
    !MAY_HAVE_SIGN.test(whole.text);
  if (isPlain) return { marks: new Set(shape), written: [], whole, bare: whole };

  const [before = '', star, sign] = SIGN_BEFORE.exec(whole.text.slice(0, 300)) ?? [];
  const tail = whole.text.slice(-40);
  const [after = '', ...endings] = (ENDS_AS_FORMULA.test(tail) ? null : SIGN_AFTER.exec(tail)) ?? [];
  const signs = [
    star ?? sign?.replace(/^\(.*/, (box) => (/x/i.test(box) ? TICKED : UNTICKED)),
    endings.find(Boolean),
  ].flatMap((each) => each ?? []);
  const written = signs.map((each) =>
    SAYS_WRONG.test(each.replace('\ufe0f', '')) ? 'cross' : nameOfSign(each),
  );
  const label = joined([sliced(head, 0, opening?.end ?? 0)]);
  const ownSign =
    opening && 'sign' in opening && opening.sign && !/^[-–—•☐~]$/.test(opening.sign)
      ? [opening.kind === 'letter' && opening.sign === '*' ? TICK : nameOfSign(opening.sign)]
      : [];
  const marks = [
    ...written,
    ...ownSign,
    ...(isKey ? ['sign affix'] : []),
    ...shape,
    ...(head.said === 'answer' || /^[❶-❿]/.test(head.text) ? [TICK] : []),
    ...looksOf(whole),
    ...looksOf(label).map((name) => `${name} label`),
  ];
  const bare = trimmed(
    sliced(whole, before.length, Math.max(before.length, whole.text.length - after.length)),
  );
  return { marks: new Set(marks), written, whole, bare: bare.text ? bare : whole };
}

/** The options that have a mark, if some but not all do. */
export function setApartBy(mark: string, options: readonly Marked[]): number[] | undefined {
  const isLacked = mark.startsWith(NOT);
  const name = isLacked ? mark.slice(NOT.length) : mark;
  const picks = options.flatMap(({ marks }, at) => (marks.has(name) === isLacked ? [] : at));
  return picks.length > 0 && (picks.length < options.length || mark === TICK) ? picks : undefined;
}

interface Use {
  picks: number[];
  options: number;
}

/** Some authors colour or strike out every option but the right one. */
function marksWrong(mark: string, uses: readonly Use[]): boolean {
  const telling = uses.filter(({ options }) => options > 2);
  const leavesOne =
    telling.length > 4 && shareOf(telling, ({ picks, options }) => picks.length === options - 1) > 0.75;
  return mark === 'cross' || mark === 'strike' || (leavesOne && mark !== TICK && !mark.startsWith('sign'));
}

/** The marks that set few options apart in many of the questions that state no answer. */
export function keyMarksOf(questions: readonly (readonly Marked[])[]): string[] {
  const uses = new Map<string, Use[]>();
  for (const options of questions) {
    for (const mark of new Set(options.flatMap(({ marks }) => [...marks]))) {
      const picks = setApartBy(mark, options);
      if (picks) addTo(uses, mark, { picks, options: options.length });
    }
  }
  const regular = [...uses].filter(([mark, own]) => {
    const isColour = / text| highlight/.test(mark) && !mark.startsWith('grey');
    const share = own.reduce((sum, { picks, options }) => sum + picks.length / options, 0) / own.length;
    // A stem's look often runs on into the first letter after it, and the last may be typed differently.
    const isSpill =
      mark.endsWith(' label') &&
      own.length > 2 &&
      commonest(own.map(({ picks }) => picks.join())).share > 0.8;
    const isFrequent =
      own.length >= 0.4 * questions.length || (isColour && own.length >= Math.max(3, 0.1 * questions.length));
    const isRemark = /^sign .{3}|^capital|^small/.test(mark) && own.length < 3;
    return (
      isFrequent &&
      (share < 0.74 || marksWrong(mark, own)) &&
      !isSpill &&
      !isRemark &&
      !/^sign [❌✗✘☐]/.test(mark)
    );
  });
  regular.sort(([, left], [, right]) => right.length - left.length);
  return regular.map(([mark, own]) => (marksWrong(mark, own) ? NOT + mark : mark));
}
