// Invisible marks that keep words in order where a sentence mixes the two directions of writing.
import { isRightToLeft } from "./languages";

const RIGHT_TO_LEFT_LETTER = /[\u0590-\u08ff]/;
/** A number needs no mark, and other apps would take one for part of a link. */
const LEFT_BARE = /^[\d.,]*$|^https?:/;

/** A name or other value that goes into a sentence, so that neither reorders the other. */
export function isolated(value: string, language: string) {
  const mayClash = isRightToLeft(language)
    ? !LEFT_BARE.test(value)
    : RIGHT_TO_LEFT_LETTER.test(value);
  return mayClash ? `\u2068${value}\u2069` : value;
}

/** A text takes its direction from its first letter, which in Arabic may be a Latin name's, or a flag. */
export function anchored(sentence: string, language: string) {
  if (!isRightToLeft(language)) return sentence;
  const [opening = "", rest] = sentence.split(RIGHT_TO_LEFT_LETTER, 2);
  const misleads =
    rest !== undefined && /[\p{L}\u{1f1e6}-\u{1f1ff}]/u.test(opening);
  return misleads ? `\u200f${sentence}` : sentence;
}

/** Several facts on one line, leaving out those that are not there. */
export function factLine(
  facts: readonly (string | false | null | undefined)[],
  language: string,
) {
  const apart = facts.flatMap((fact) => (fact ? isolated(fact, language) : []));
  return anchored(apart.join(" · "), language);
}
