// A key that is stated in words, as when an explanation opens with "Correct answer: B".
import { byLetters, byText, type Picks } from '../answers';
import { labelOf } from '../layout/lines/openings';
import { fieldNamed } from '../layout/words';

const LEADING_LETTERS = /^[(（]?[A-H](?:[,、 ]{0,2}[A-H])*[)）]?(?=[.。,，:：;；]|$| ?[(（])/;
const IN_QUOTES = /^[«“"「*]+(.+?)[»”"」*]+[.。]?$/;

/** What follows a label such as "Answer:" at the start of a text. */
export function afterAnswerLabel(text: string): string | undefined {
  const label = labelOf(text);
  return label && fieldNamed(label.name) === 'answer' ? text.slice(label.end).trim() : undefined;
}

export function keyStatedIn(explanation: string, options: string[]): Picks {
  const [line = ''] = afterAnswerLabel(explanation)?.split('\n', 1) ?? [];
  const [sentence = ''] = line.split(/。|\. /, 1);
  const [byWords] = [line, sentence].flatMap((text) => {
    const picks = text && byText(text.replace(IN_QUOTES, '$1'), options);
    return picks ? [picks] : [];
  });
  return byWords ?? byLetters(LEADING_LETTERS.exec(line)?.[0] ?? '', options);
}
