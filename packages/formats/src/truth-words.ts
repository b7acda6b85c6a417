// The words and signs for true and false. They come in pairs, since `S` is true beside `N` and false beside `B`.

const PAIRS = [
  'true t / false f',
  'yes y / no n',
  'correct right / incorrect wrong',
  '√ ✓ ✔ ✅ o ○ ◯ 〇 v / × ✗ ✘ ✕ ❌ x',
  'vero vera verdadero verdadera verdadeiro verdadeira verdade cierto vrai v / falso falsa faux f',
  'certo certa correto correta correcto correcta c / errado errada incorreto incorreta incorrecto incorrecta e',
  'sí si sim oui s / no não nao non n',
  'wahr richtig w r / falsch f',
  'ja j / nein nee nej n',
  'waar juist sant / onwaar onjuist fout falskt',
  'prawda p / fałsz f',
  'tak t / nie n',
  'ano áno pravda / ne nie nepravda',
  'da točno tačno / ne nu netočno netačno',
  'adevărat adevarat a / fals f',
  'igaz i / hamis h',
  'doğru d / yanlış y',
  'evet / hayır',
  "to'g'ri / noto'g'ri",
  'benar b / salah s',
  'đúng đ / sai s',
  'верно да правда истина правильно так / неверно нет неправда ложь неправильно ні',
  'σωστό σ / λάθος λ',
  'صح صحيح درست / خطأ خاطئ نادرست غلط',
  'सही सत्य / गलत असत्य',
  'ถูก / ผิด',
  '正确 正確 对 對 是 正しい / 错误 錯誤 错 錯 否 誤り',
  '참 맞다 / 거짓 틀리다',
];

/** Each maps its words, in lower case, to what they say. */
export const VOCABULARIES: ReadonlyMap<string, boolean>[] = PAIRS.map(
  (pair) =>
    new Map(
      pair.split(' / ').flatMap((side, at) => side.split(' ').map((word) => [word, at === 0] as const)),
    ),
);

/** What a word says by itself. Of the single letters, only these are known the world over. */
export const TRUTH_WORDS: ReadonlyMap<string, boolean> = new Map(
  VOCABULARIES.flatMap((words) => [...words])
    .filter(([word]) => !/^[a-zđσλ]$/.test(word) || 'tyvofnx'.includes(word))
    .reverse(),
);

/** The vocabulary that has most of the words, if these say both true and false in it. */
export function vocabularyOf(words: readonly string[]): ReadonlyMap<string, boolean> | undefined {
  const known = VOCABULARIES.map((vocabulary) => ({
    vocabulary,
    verdicts: words.flatMap((word) => vocabulary.get(word.toLowerCase()) ?? []),
  }));
  return known
    .filter(({ verdicts }) => verdicts.includes(true) && verdicts.includes(false))
    .sort((left, right) => right.verdicts.length - left.verdicts.length)[0]?.vocabulary;
}

const TRUE = /^(true|正确|正確|对|對|√|✓|✔)$/;
const FALSE = /^(false|错误|錯誤|错|錯|✗|✘)$/;
/** As a spreadsheet writes them in other languages. In lower case they are a vocabulary card's answer. */
const SHEET_TRUE = /^(WAHR|VRAI|VERDADERO|VERDADEIRO|VERO|WAAR|ИСТИНА)$/;
const SHEET_FALSE = /^(FALSCH|FAUX|FALSO|ONWAAR|ЛОЖЬ)$/;

/** `F` may be fluorine, so the short forms count only where true or false is expected. */
export function truthOf(answer: string, expected: boolean): boolean | undefined {
  if (answer.length > 12) return undefined;
  const word = answer.toLowerCase().replace(/[.。]$/, '');
  if (SHEET_TRUE.test(answer) || TRUE.test(word)) return true;
  if (SHEET_FALSE.test(answer) || FALSE.test(word)) return false;
  return expected ? TRUTH_WORDS.get(word) : undefined;
}

const TWO_VERDICTS = /^(\p{L}{1,10})(?: ?\/ ?| \p{L}{1,4} )(\p{L}{1,10})/u;

/** It opens with the two verdicts, as in `True or false:` and `Vrai/Faux`. */
export function asksForTruth(stem: string): boolean {
  const [, first, second = ''] = TWO_VERDICTS.exec(stem) ?? [];
  return first !== undefined && truthOf(first, true) === true && truthOf(second, true) === false;
}
