// A key among other words: after a label such as "Correct answer:", or with a reason after it.
import { byLetters, byText, type Picks } from '../answers';
import { labelOf } from '../layout/lines/openings';
import { fieldNamed, OPTION_WORD } from '../layout/words';

const LEADING_LETTERS = /^[(（]?[A-H](?:[,、 ]{0,2}[A-H])*[)）]?(?=[.。,，:：;；]|$| ?[(（])/;
const IN_QUOTES = /^[«“"'「*]+(.+?)[»”"'」*]+[.。]?$/;
const TEXT_THEN_LETTER = /^(.+?) ?[(（]([A-H])[)）]$/;
const KEY_AT_END = /[:：】]\s{0,3}([A-H]{1,8}|[a-h])[.。]?$/;
const LONGEST_LABEL = 30;

/** What follows a label such as "Answer:" at the start of a text. */
export function afterAnswerLabel(text: string): string | undefined {
  const label = labelOf(text);
  return label && fieldNamed(label.name) === 'answer' ? text.slice(label.end).trim() : undefined;
}

/** The option whose text is the answer's first line or sentence. */
function byOpeningWords(answer: string, options: string[]): Picks {
  const [line = ''] = answer.slice(0, 2_000).replace(OPTION_WORD, '').split('\n', 1);
  const [sentence = ''] = line.split(/。|\. /, 1);
  for (const text of [line, sentence]) {
    const picks = text && byText(text.replace(IN_QUOTES, '$1').replace(TEXT_THEN_LETTER, '$2. $1'), options);
    if (picks) return picks;
  }
  return null;
}

/** An answer's cell may add a reason or a letter to the option. If it goes on to another, it is a list with a slip in it. */
export function byLooseText(answer: string, options: string[]): Picks {
  const picks = answer.includes('\n') ? null : byOpeningWords(answer, options);
  const rest = picks?.reduce((text, pick) => text.replace(options[pick] ?? '', ''), answer) ?? '';
  return options.some((option) => option.length > 2 && rest.includes(option.slice(0, 15))) ? null : picks;
}

export function keyStatedIn(explanation: string, options: string[]): Picks {
  const stated = afterAnswerLabel(explanation) ?? '';
  const letters = LEADING_LETTERS.exec(stated.split('\n', 1)[0] ?? '')?.[0];
  return byOpeningWords(stated, options) ?? byLetters(letters ?? '', options);
}

/** Cuts "Answer: B" from the end of a question or of its last option. */
export function keyAtEndOf(text: string): { rest: string; key: string } | undefined {
  const from = Math.max(0, text.length - LONGEST_LABEL);
  const key = KEY_AT_END.exec(text.slice(from))?.[1];
  for (let at = from; key && at < text.length; at++) {
    const startsWord = !/[a-zа-я]/i.test(text[at - 1] ?? '') && /[\p{L}【]/u.test(text.charAt(at));
    if (at > 0 && startsWord && afterAnswerLabel(text.slice(at))?.startsWith(key))
      return { rest: text.slice(0, at).trim(), key };
  }
  return undefined;
}
