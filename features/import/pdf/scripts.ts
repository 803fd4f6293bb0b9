/** Chinese and Japanese with their punctuation, Thai, Lao, Burmese and Khmer. */
const UNSPACED =
  /[\u0e00-\u0eff\u1000-\u109f\u1780-\u17ff\u2e80-\u312f\u3190-\u9fff\uf900-\ufaff\uff00-\uffef]/;

/** Whether the character is of a script that puts no spaces between its words. */
export function isUnspaced(character: string): boolean {
  return character >= "\u0e00" && UNSPACED.test(character);
}
