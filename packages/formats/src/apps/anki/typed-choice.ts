// A plain card that is multiple choice: its front ends in a list of options, and its back names some of them.
import { foldAnswer, LIMITS, toPlainText, type QuestionContent } from '@aqb/domain';

import { byLetters, byNumbers, choiceOf, letterThenText, truthOf, type Picks } from '../../answers';
import { optionsInStem } from '../../tables/stem-options';
import { joinParagraphs } from '../labelled';

const LETTER = /^[ \t]*(?:\\?[-*•] )?(\*\*)?[(（]?([A-Ha-h])\\?[.)）、．:：]\.?\1?[ \t]*/;
const BOX = /^[ \t]*(?:\\?[-*•] )?(?:\[[ xX]?\]|[☐□○◯☑☒✅✓✔])[ \t]*/;
const BULLET = /^[ \t]*(?:\\?[-*•]|\d\\?[.)]) +/;
const TICKED = /\[[xX]\]|[☑☒✅✓✔]|^[^*]{0,6}\*\*.*\*\*[\s.。]*$/;
const CAPTION = /^[\p{L} ]{2,24}[:：]\s*/u;
const ANSWER_CAPTION =
  /answer|correct|key|solution|antwort|lösung|resp[ou]|réponse|gabarito|答案|正解|ответ|정답|đáp án/i;

interface Listed {
  stem: string;
  options: string[];
  lettered: boolean;
  numbered?: boolean;
}

function optionsAtEnd(lines: string[], label: RegExp): Listed | undefined {
  const letterAt = (at: number) => LETTER.exec(lines[at] ?? '')?.[2]?.toUpperCase();
  let starts = lines.flatMap((line, at) => (label.test(line) ? at : []));
  if (label === LETTER) {
    starts = starts.slice(starts.map(letterAt).lastIndexOf('A'));
    if (!starts.every((at, place) => letterAt(at)?.charCodeAt(0) === 65 + place)) return undefined;
  }
  if (starts.length < LIMITS.minOptions || starts.length > LIMITS.maxOptions) return undefined;
  const gap = lines.indexOf('', starts.at(-1));
  const end = gap < 0 ? lines.length : gap;
  const options = starts.map((start, place) =>
    lines
      .slice(start, starts[place + 1] ?? end)
      .join('\n')
      .replace(label, '')
      .trim(),
  );
  const stem = joinParagraphs(
    [lines.slice(0, starts[0]), lines.slice(end)].map((part) => part.join('\n').trim()),
  );
  const numbered = starts.every((at, place) => parseInt(lines[at] ?? '') === place + 1);
  return stem && !options.includes('') ? { stem, options, lettered: label === LETTER, numbered } : undefined;
}

const folded = (markdown: string) => foldAnswer(toPlainText(markdown)).replace(/[.。]$/, '') || markdown;

function withoutCaption(line: string): string {
  const plain = toPlainText(line).trim();
  return ANSWER_CAPTION.test(CAPTION.exec(plain)?.[0] ?? '') ? plain.replace(CAPTION, '') : plain;
}

/** The options that the back's first lines name, and the lines after those. */
function keyIn(lines: string[], { options, lettered, numbered }: Listed): { picks: Picks; rest: string[] } {
  const texts = options.map(folded);
  const placeOf = (line: string) => {
    const words = line.replace(BOX, '').replace(/[✅✓✔]\s*$/u, '');
    const spellings = [
      words,
      words.replace(LETTER, ''),
      words.replace(BULLET, ''),
      withoutCaption(words).replace(LETTER, ''),
    ];
    const text = spellings.map(folded).find((spelling) => texts.includes(spelling)) ?? '';
    return texts.indexOf(text) === texts.lastIndexOf(text) ? texts.indexOf(text) : -1;
  };
  const end = lines.findIndex((line) => line !== '' && placeOf(line) < 0);
  const repeated = lines.slice(0, end < 0 ? lines.length : end).filter(Boolean);
  if (repeated.length > 0) {
    const named = repeated.length < options.length ? repeated : repeated.filter((line) => TICKED.test(line));
    return { picks: [...new Set(named.map(placeOf))], rest: end < 0 ? [] : lines.slice(end) };
  }
  const first = withoutCaption(lines[0] ?? '');
  // Several numbers may put the items in order, and among numbers one may be the result.
  if (numbered && /^\d$/.test(first) && !options.some((option) => /\d/.test(option)) && options.length > 2)
    return { picks: byNumbers(first, options, 1), rest: lines.slice(1) };
  if (!lettered) return { picks: null, rest: lines };

  const letters =
    first
      .match(/\b[A-H]+\b/gi)
      ?.join('')
      .toUpperCase() ?? '';
  // Letters out of order put the options in order, and pick none.
  const picks = byLetters(first, options);
  if (picks) return { picks: letters === [...letters].sort().join('') ? picks : null, rest: lines.slice(1) };
  const { position = -1, rest = '' } = letterThenText(first) ?? {};
  const isOnlyOne = !lines.slice(1).some((line) => LETTER.test(line)) && !/\s\(?[b-h][.)]\s/i.test(rest);
  const agrees =
    texts[position] && (folded(rest).startsWith(texts[position]) || (position > 0 && options.length > 2));
  return { picks: agrees && isOnlyOne ? [position] : null, rest: lines };
}

/** A spreadsheet's spelling, in capitals, is known in more languages. */
const truthIn = (word: string) => truthOf(word.toUpperCase(), false);

/** Only where the front offers both words: "True" may also be what some code prints. */
function trueOrFalse(front: string, back: string): QuestionContent | undefined {
  const [opening = '', word = ''] =
    /^\**(\p{L}{1,10})\**(?:[.,:;!。，]\**\s*|\s*[-–—\n]\s*|$)/u.exec(back) ?? [];
  const truth = truthIn(word);
  if (truth === undefined) return undefined;
  const [, yes = '', no = ''] =
    [...front.matchAll(/(?<!\p{L})(?=(\p{L}{4,10})(?: \p{L}{1,4} | ?\/ ?)(\p{L}{4,10}))/gu)].find(
      ([, first = '', second = '']) => truthIn(first) === true && truthIn(second) === false,
    ) ?? (/\bT ?\/ ?F\b/.test(front) ? ['', 'true', 'false'] : []);
  if (!yes) return undefined;
  const options = [yes, no].map((option) => option.charAt(0).toUpperCase() + option.slice(1).toLowerCase());
  return {
    ...choiceOf(front, options, [truth ? 0 : 1]),
    explanation: back.length > opening.length ? back : '',
  };
}

/** Both sides are Markdown. */
export function typedChoice(front: string, back: string): QuestionContent | undefined {
  const frontLines = front.split('\n');
  // "Correct answer:" may have a line of its own.
  const backLines = back
    .split('\n')
    .filter((line, at) => at > 0 || withoutCaption(line) !== '' || line.includes('!['));
  const lists =
    frontLines.length > LIMITS.minOptions
      ? [LETTER, BOX, BULLET].map((label) => optionsAtEnd(frontLines, label))
      : [];
  const inLine = lists[0] ? undefined : optionsInStem(front, withoutCaption(backLines[0] ?? ''));
  for (const listed of [...lists, inLine && { ...inLine, lettered: true }]) {
    if (!listed || listed.options.length > LIMITS.maxOptions) continue;
    const { picks, rest } = keyIn(backLines, listed);
    if (!picks?.length || picks.length === listed.options.length) continue;
    const inOrder = picks.sort((left, right) => left - right);
    return { ...choiceOf(listed.stem, listed.options, inOrder), explanation: rest.join('\n').trim() };
  }
  return trueOrFalse(front, backLines.join('\n'));
}
