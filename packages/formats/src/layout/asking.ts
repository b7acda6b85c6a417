// Whether a text asks something, where more may follow the question.
import { SUBHEADING_WORD } from './asking-words';
import { asks } from './lines/line';

/** Such as `Advantages:` inside an answer. */
export const isSubheading = (text: string): boolean =>
  /^(?:\S{1,20} ){0,2}\S{0,12} ?[:：]$/.test(text) || SUBHEADING_WORD.test(text);

export const asksAnywhere = (text: string): boolean => asks(text) || /\?\s|？/.test(text);
