/** Latin, Greek and Cyrillic accents, Hebrew and Arabic vowel signs, and an emoji's style. Other marks are letters' parts. */
const ACCENTS = /[\u0300-\u036f]|[\u05b0-\u05bd]|[\u064b-\u0655]|\ufe0f/g;
/** Letters that Unicode does not take apart. */
const PLAIN: Record<string, string> = { ß: 'ss', æ: 'ae', œ: 'oe', ø: 'o', ł: 'l', đ: 'd', ð: 'd', ı: 'i', ς: 'σ' };
const NOT_PLAIN = new RegExp(`[${Object.keys(PLAIN).join('')}]`, 'g');

/** Thai, Lao, Burmese, Khmer, Japanese and Chinese put no spaces between words. */
const UNSPACED = /[\u0e00-\u0eff\u1000-\u109f\u1780-\u17ff\u3040-\u30ff\u3400-\u9fff]+/g;
/** A number with its decimals, a run of letters, or a pictogram. */
const WORD = /\d+(?:[.,]\d+)*|[\p{L}\p{M}\p{N}]+|\p{So}/gu;
const SIGN = /[\p{P}\p{S}]/gu;
/** Words are told apart by this many characters. */
const LONGEST = 24;

function fold(text: string): string {
  const bare = text.normalize('NFKD').toLowerCase().replace(ACCENTS, '');
  return bare.replace(NOT_PLAIN, (letter) => PLAIN[letter]!);
}

function wordsIn(folded: string): string[] {
  return (folded.replace(UNSPACED, ' $& ').match(WORD) ?? []).map((word) => word.replaceAll(',', '.'));
}

function shortened(words: string[]): string[] {
  return [...new Set(words.map((word) => (word.length > LONGEST ? [...word].slice(0, LONGEST).join('') : word)))];
}

/** What a text can be found by. Where words have no spaces, one may begin at any character. */
export function indexWords(text: string): string[] {
  const folded = fold(text);
  const inner = (folded.match(UNSPACED) ?? []).flatMap((run) => [...run].map((_, at) => run.slice(at, at + LONGEST)));
  return shortened([...wordsIn(folded), ...inner, ...(folded.match(SIGN) ?? [])]);
}

/** Each of these has to begin one of a text's words. Punctuation counts only when nothing else is typed. */
export function queryWords(typed: string): string[] {
  const folded = fold(typed);
  const words = wordsIn(folded);
  return shortened(words.length > 0 ? words : (folded.match(SIGN) ?? []));
}
