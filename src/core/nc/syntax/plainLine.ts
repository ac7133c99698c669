import { range } from 'es-toolkit/math/range';
import type { Block } from './block';
import { CODE_LETTERS, createMask, E, F, MAX_WORD_VALUE, O } from './letters';

const enum CharacterCode {
  LineFeed = 10,
  CarriageReturn = 13,
  Space = 32,
  Minus = 45,
  DecimalPoint = 46,
  Digit0 = 48,
  Digit9 = 57,
  Semicolon = 59,
  LowerCaseA = 97,
}

export const NOT_PLAIN = -1;
/** Every power of ten that a double holds exactly. */
const POWERS_OF_TEN = range(23).map((exponent) => Number(`1e${exponent}`));
/** An O may be a mistyped zero, and an E an exponent. */
const AMBIGUOUS_LETTERS = createMask(E, O);

/** Many postprocessors repeat the feed on every line, and comparing it is cheaper than reading it. */
export interface FeedWordCache {
  /** The last F word and the character that ended it. */
  text: string;
  value: number;
  /** The bit of F if the word has a decimal point, and otherwise 0. */
  decimalBit: number;
}

/**
 * The fast path, for a line of letters with numbers and nothing else: nearly every line of a large
 * file. Adds its words to the cleared `block`, and returns the offset of the next line or
 * `NOT_PLAIN`. It is one function because, without a JIT, a call costs as much as two characters.
 */
export function scanPlainLine(
  text: string,
  startOffset: number,
  block: Block,
  feedWord: FeedWordCache,
): number {
  const { values } = block;
  let letters = 0;
  let decimalLetters = 0;
  let offset = startOffset;
  let code = text.charCodeAt(offset);
  for (;;) {
    while (code === CharacterCode.Space) code = text.charCodeAt(++offset);
    // The code of a space is the one bit in which the two cases of a letter differ.
    const letter = (code | CharacterCode.Space) - CharacterCode.LowerCaseA;
    if (letter < 0 || letter > 25) break; // not A to Z
    const letterBit = 1 << letter;
    if (letters & letterBit) return NOT_PLAIN;

    if (letter === F && text.startsWith(feedWord.text, offset)) {
      values[F] = feedWord.value;
      letters |= letterBit;
      decimalLetters |= feedWord.decimalBit;
      offset += feedWord.text.length - 1;
      code = text.charCodeAt(offset);
      continue;
    }

    const wordOffset = offset;
    code = text.charCodeAt(++offset);
    const isNegative = code === CharacterCode.Minus;
    if (isNegative) code = text.charCodeAt(++offset);

    const numberOffset = offset;
    let value = 0;
    while (code >= CharacterCode.Digit0 && code <= CharacterCode.Digit9) {
      value = code + value * 10 - CharacterCode.Digit0;
      code = text.charCodeAt(++offset);
    }
    if (code === CharacterCode.DecimalPoint) {
      decimalLetters |= letterBit;
      code = text.charCodeAt(++offset);
      const fractionOffset = offset;
      while (code >= CharacterCode.Digit0 && code <= CharacterCode.Digit9) {
        value = code + value * 10 - CharacterCode.Digit0;
        code = text.charCodeAt(++offset);
      }
      value /= POWERS_OF_TEN[offset - fractionOffset];
    }
    // Too many decimals give NaN, which fails the comparison too.
    if (offset === numberOffset || !(value <= MAX_WORD_VALUE)) return NOT_PLAIN;

    if (isNegative) value = 0 - value;
    if (letterBit & CODE_LETTERS) {
      block.addWord(letter, value, false);
    } else {
      values[letter] = value;
      letters |= letterBit;
    }
    if (letter === F) {
      feedWord.text = text.slice(wordOffset, offset + 1);
      feedWord.value = value;
      feedWord.decimalBit = decimalLetters & letterBit;
    }
  }

  if (letters & AMBIGUOUS_LETTERS) return NOT_PLAIN;
  block.letters |= letters;
  block.integerLetters = letters & ~decimalLetters;
  if (code === CharacterCode.Semicolon) code = text.charCodeAt(++offset);
  if (code === CharacterCode.CarriageReturn) code = text.charCodeAt(++offset);
  return code === CharacterCode.LineFeed ? offset + 1 : NOT_PLAIN;
}
