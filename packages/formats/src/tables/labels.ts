// The labels that count options, in a header, before an option's text or in an answer.

export const LATIN = 'abcdefghij';
export const CYRILLIC = 'абвгдежз';
export const DIGITS = '123456789';
export const ALPHABETS = [
  LATIN,
  CYRILLIC,
  'αβγδεζηθ',
  'アイウエオカキク',
  'イロハニホヘト',
  'あいうえおかきく',
  '가나다라마바',
  'ㄱㄴㄷㄹㅁㅂ',
  '甲乙丙丁戊己',
  '一二三四五六七八',
  'أبجده',
  'אבגדהו',
  'กขคงจ',
  'कखगघङ',
  'কখগঘঙ',
];

const LABEL = /[(（[【]?(?:([\p{L}\d])(?: ?[)）]|[\]】:：、．]|\.(?![A-Za-z]\.)| [-–] )|([①-⑨]))\s*/u;
const OPENING_LABEL = new RegExp(`^(?:Option )?${LABEL.source}`, 'u');
const LATER_LABEL = new RegExp(
  `(?:(?<=[\\s;；|\\u3400-\\u9fff。])|(?=[(（][B-H2-8][)）]|[②-⑨]))${LABEL.source}`,
  'gu',
);

const BRACKETED_LABEL = /[(（]([A-E])[)）]/g;

const plainLabel = (label = '') => (/[①-⑨Ａ-ｚ０-９]/.test(label) ? label.normalize('NFKC') : label);

/** `B. Jupiter` as `b` and `Jupiter`. The number 1.5 and the ratio 1:2 have no label. */
export function labelled(text: string): { label: string; rest: string } | undefined {
  const match = OPENING_LABEL.exec(text);
  if (!match || match[0].length === text.length || /^\d[.:．]\d/.test(text)) return undefined;
  return { label: plainLabel(match[1] ?? match[2]).toLowerCase(), rest: text.slice(match[0].length) };
}

export const lettersOf = (text: string): string => text.toLowerCase().replace(/[^\p{L}\d]/gu, '');

const alphabetFrom = (first = '') => [...ALPHABETS, DIGITS].find((alphabet) => alphabet[0] === first);

const BARE_LABEL = /^[(（]?(.)[.)）、．:：]?$/;

/** Takes the labels off options, if they count up as the options stand. An empty cell keeps its place. */
export function withoutLabels(written: string[]): string[] {
  const first = labelled(written[0] ?? '');
  const alphabet = first && alphabetFrom(first.label);
  if (!alphabet) return written;
  // A template has the label even of an option that its question lacks.
  const options = written.map((option, at) =>
    option.length < 4 && BARE_LABEL.exec(option)?.[1]?.toLowerCase() === alphabet[at] ? '' : option,
  );
  const parts = options.map(labelled);
  const counted = parts.filter((part, at) => part?.label === alphabet[at]).length;
  // One label may be missing or mistyped.
  const needed = Math.min(3, options.filter(Boolean).length);
  return counted < Math.max(2, needed)
    ? written
    : parts.map((part, at) => (part && alphabet.includes(part.label) ? part.rest : (options[at] ?? '')));
}

/** Whether options kept their letters because those skip one or are shuffled, so that a key's letter has two readings. */
export function isMislettered(options: string[], pick: number): boolean {
  if ((labelled(options[pick] ?? '')?.label ?? LATIN[pick]) === LATIN[pick]) return false;
  const labels = options.filter(Boolean).map((option) => labelled(option)?.label ?? '');
  return labels.every((label, at) => /^[a-h]$/.test(label) && labels.indexOf(label) === at);
}

/** Cuts `A. one  B. two`, or `1) one 2) two`. Undefined unless the text opens with a first label and has a second. */
export function splitAtLabels(text: string): string[] | undefined {
  const opening = labelled(text);
  const alphabet = alphabetFrom(opening?.label);
  if (!opening || !alphabet) return undefined;
  const isCapital = /^\W?\p{Lu}/u.test(text);
  const parts: string[] = [];
  let start = 0;
  for (const match of opening.rest.matchAll(LATER_LABEL)) {
    const expected = alphabet[parts.length + 1];
    const end = match.index + match[0].length;
    const isDecimal = /^\d[.:]\d/.test(opening.rest.slice(match.index, end + 1));
    // Without a space before it, a label is written just like the first: `1) f(2)` is one option.
    const isGlued =
      /^[(（]/.test(match[0]) && !/^[(（]/.test(text) && /\w/.test(opening.rest[match.index - 1] ?? '');
    if (
      isDecimal ||
      isGlued ||
      plainLabel(match[1] ?? match[2]) !== (isCapital ? expected?.toUpperCase() : expected)
    )
      continue;
    parts.push(opening.rest.slice(start, match.index));
    start = end;
  }
  parts.push(opening.rest.slice(start));
  // An option may name an earlier one. Its own label or a later one inside it was mistyped, and hides an option.
  const hidesOption = (part: string, at: number) =>
    [...part.matchAll(BRACKETED_LABEL)].some(([, label = '']) => LATIN.indexOf(label.toLowerCase()) >= at);
  if (parts.length === 1 || (/^[(（]A/.test(text) && parts.some(hidesOption))) return undefined;
  return parts.map((part) =>
    part
      .trim()
      .replace(/[;；|]$| ,$/, '')
      .trim(),
  );
}
