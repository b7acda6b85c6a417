// How a line begins, taken by itself: with a number, a letter, a bullet or a label. The whole file decides what that means.
import { fieldNamed, OPTION_WORD } from '../words';
import { LETTERS, narrowed } from './alphabets';
import type { Label, LetterOpening, Opening } from './line';
import { ANSWER_FIRST, nameOf, numberAt } from './numbers';

const HEAD_LENGTH = 64;
export const TICKED = '☑';
export const UNTICKED = '☐';

const BOX =
  /^(?:(?:[-+*•]|\d{1,2}[.)])\s+)?(?:\[(?:([ xX✓✔*+]?)|[-–])\](?!\()|\(\s{0,4}(?:([xX*•])\s{0,4})?\)(?=\s*[^\s\d。，.,)）\u3400-\u9fff])|[☐□❑]|([☑☒⊠]))\ufe0f?\s*/;
const BULLET =
  /^(?:([-+*–—])(?: +|\t|(?=[^\s\d*+>.-]))|([-=]>|[•▪▫●○◦◯◉◎⚫⬤⦁∙·‣■◆◇❖►▶▸➢➣➤✓✔√✅❌✗✘→⇒➡^=~@!?#]|👉|[❓🔸🔹🔘📌📝⚪🔵])\ufe0f?\s*)/u;
/** These are no bullets, and open a line only before an option's letter. */
const RARE_MARK = /^([$>%&]{1,2}|[([{][+!*-][)\]}]|[xX](?= )) ?/;
const PLAIN_BULLET = /^[-–—•▪▫◦⦁∙·‣◆◇❖►▶▸➢➣➤🔸🔹🔘📌📝⚪]$/u;
const EMOJI = /^[\u2600-\u2775\u2794-\u27bf\u{1f300}-\u{1faff}]\ufe0f? /u;
const LETTER = new RegExp(
  `^(?:[(\\[【]\\s?([${LETTERS}])\\s?[)\\]】][.、]?|([${LETTERS}])ـ?(?:( ?(?:\\.-|\\.\\.(?= )|(?<! )[>_](?= )|\\.\\)|\\)\\.|[)\\]、:。,/]|\\\\?\\.(?![A-Za-z]\\.)|[-–](?=\\s|[^\\x00-\\x7f])))|(\\t|$)|(?= |[\\u3400-\\u9fff\\ufffc“《]|\\d+[^A-Z\\d]))|([Ⓐ-Ⓗⓐ-ⓗ]))\\s*`,
);

const headOf = (text: string) => narrowed(text.slice(0, HEAD_LENGTH));

function letterAt(head: string, from: number, sign?: string): LetterOpening | undefined {
  const named = from + (OPTION_WORD.exec(head.slice(from))?.[0].length ?? 0);
  const [opening, bracketed, bare, stop, tab, circled] = LETTER.exec(head.slice(named)) ?? [];
  const written = bracketed ?? bare ?? circled?.normalize('NFKC');
  if (!opening || !written) return undefined;
  const isCapital = written !== written.toLowerCase();
  const doubtful = Boolean(bare) && (stop === undefined || /[,/]/.test(stop));
  if (doubtful && !isCapital && stop === undefined && tab === undefined) return undefined;
  const family = `${isCapital ? 'A' : 'a'}${written > 'ӿ' ? '*' : ''}${stop?.includes(':') ? ':' : ''}`;
  return { kind: 'letter', end: named + opening.length, written, family, doubtful, sign };
}

export function openingOf(text: string): Opening | undefined {
  const head = headOf(text);
  const [box, inBrackets = '', inParentheses, drawn] = BOX.exec(head) ?? [];
  if (box) {
    const sign = inBrackets.trim() || inParentheses || drawn ? TICKED : UNTICKED;
    return { kind: 'bullet', end: box.length, sign };
  }
  const [emoji] = EMOJI.exec(head) ?? [];
  const decorated = emoji ? numberAt(head, emoji.length) : undefined;
  if (decorated?.doubtful === false) return decorated;
  const [before = '', rare] = RARE_MARK.exec(head) ?? [];
  const marked = rare ? letterAt(head, before.length, rare) : undefined;
  if (marked && !marked.doubtful) return marked;
  const [bullet = '', typed, shaped] = BULLET.exec(head) ?? [];
  const sign = typed ?? shaped;
  if (!sign || /^#\d/.test(head)) {
    const number = numberAt(head, 0);
    const first = letterAt(head, 0);
    // `A resposta correta é:` starts with an article.
    const letter = first?.doubtful && fieldNamed(labelOf(head)?.name ?? '') ? undefined : first;
    // `I.` is a numeral, and `A1:` a number with a name.
    return number &&
      (!letter || letter.doubtful || ANSWER_FIRST.test(head) || /^[iI]$/.test(letter.written)) &&
      !(letter && /^\S\s+\d/.test(head) && number.doubtful)
      ? number
      : letter;
  }
  const [second = '', tick] = /^([✓✔√✅❌*])\ufe0f? ?/.exec(head.slice(bullet.length)) ?? [];
  // A star that touches its letter surely marks it. One with a space may be Markdown's bullet.
  const mark = tick ?? (/^\*\s/.test(bullet) ? '∗' : PLAIN_BULLET.test(sign) ? undefined : sign);
  const letter = letterAt(head, bullet.length + second.length, mark);
  const own: Opening = { kind: 'bullet', end: bullet.length, sign };
  if (letter && !letter.doubtful) return { ...letter, bullet: own };
  const number = numberAt(head, bullet.length);
  // `• 2 - 3 hours` and `• 8-sided` count nothing.
  const isQuantity =
    number &&
    !number.name &&
    /[-–]\s*$/.test(head.slice(0, number.end)) &&
    !/^[A-H]\b/.test(head.slice(number.end));
  return number && !number.doubtful && !isQuantity && number.family.includes('#') ? number : own;
}

const DECORATION = /^(?:[-*>•+#(]|[^\s\p{L}\d[【<《\ufffc]{1,3})\s*(?=[\p{L}[【])/u;
const BRACKETED_LABEL = /^[[【<〖《]\s?([^\]】>〗》:]{1,24}):?[\]】>〗》](?!\()\s?:?\s*/;
const STOPPED_LABEL = /^([^:=\t?!。,.]{1,40}?)\s*(?::(?<!https?:)(?: ?[-–](?= \p{L})|[-:])?|=>?|\t)\s*/u;
const DASHED_LABEL =
  /^(\p{L}[\p{L}\p{M} ]{0,24}?)(?:(?:\.+(?: ?[-–](?= ))?|[);_])(?!\p{Ll})|\s?(?:[-–—→➡]\ufe0f?>?|>>)(?!\p{Ll})|$)\s*/u;
const BEFORE_KEY =
  /^(\p{L}[\p{L}\p{M} ]{0,24}?)(?:(?:(?<=\p{L}{3})\.)? |(?<=[^\x00-\u052f]))(?=\(?(?:[A-HА-Е](?:,? ?[A-H]){0,7}|[a-h1-9①-⑤])(?:[).](?![\dA-Za-z])|[。,]|$)|\([a-hA-H1-9]\)|['"«“]\s?\p{Lu}\p{Ll}+\s?['"»”]\.?$)/u;

const UNSTOPPED_LABEL = /^(正确答案|答案解析)(?![是为的])/;

export function labelOf(text: string): Label | undefined {
  const head = headOf(text);
  const from = DECORATION.exec(head)?.[0].length ?? 0;
  const rest = head.slice(from);
  const labelBy = (pattern: RegExp): Label | undefined => {
    const [opening, words = ''] = pattern.exec(rest) ?? [];
    return opening && /\p{L}/u.test(words) ? { name: nameOf(words), end: from + opening.length } : undefined;
  };
  const stopped = labelBy(BRACKETED_LABEL) ?? labelBy(STOPPED_LABEL);
  if (stopped && fieldNamed(stopped.name)) return stopped;
  const beforeKey = labelBy(BEFORE_KEY);
  if (beforeKey && fieldNamed(beforeKey.name)) return beforeKey;
  // Without a colon, only the words that nobody would start a sentence with will do.
  const dashed = labelBy(head.startsWith('#Q ') ? /^(Q) / : DASHED_LABEL);
  const field = dashed && fieldNamed(dashed.name);
  const isOption = from > 0 && rest.trim().length === 1;
  const isPlain =
    !isOption &&
    /^(?:answer|explanation|solution|question|options)$/.test(field ?? '') &&
    !/^(?:back|front|why|reason|working|item|problem|exercise|第)$/.test(dashed?.name ?? '');
  return isPlain ? dashed : (labelBy(UNSTOPPED_LABEL) ?? stopped ?? beforeKey);
}
