import { fold } from "../fold";

/** Letters that people and keyboards swap freely, and signs that only decorate a word. */
const PLAIN_LETTERS: Record<string, string> = {
  ı: "i",
  ʼ: "",
  ـ: "",
  ٱ: "ا",
  ة: "ه",
  ى: "ي",
  ی: "ي",
  ک: "ك",
  ڤ: "ف",
  پ: "ب",
};

const OTHER_LETTERS = /[ıʼـٱةىیکڤپ]/g;
const ARABIC_AND_PERSIAN_DIGITS = /[٠-٩۰-۹]/g;

function foldWord(word: string): string {
  return fold(word)
    .replace(OTHER_LETTERS, (letter) => PLAIN_LETTERS[letter] ?? letter)
    // Both sets of digits start at a multiple of sixteen.
    .replace(ARABIC_AND_PERSIAN_DIGITS, (digit) => String(digit.charCodeAt(0) % 16));
}

const SEPARATORS = /[\s\p{P}\p{S}]+/u;
const PLAIN_WORD = /^[a-z]+$/i;

/** The folded words of a text. A number is a word of its own, so "M74" is "m" and "74". */
export function wordsOf(text: string): string[] {
  return text.split(SEPARATORS).flatMap((word) =>
    // Most words have only their case to lose, and folding is slow on a phone.
    PLAIN_WORD.test(word) ? word.toLowerCase() : (foldWord(word).match(/\d+|\D+/g) ?? []),
  );
}
