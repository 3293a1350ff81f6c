/**
 * Stirs after every character, so that tomorrow's date gives nothing like today's number.
 *
 * @param {...(string | number)} parts The first names the purpose, which keeps purposes unrelated.
 */
export function hash(...parts) {
  const text = parts.join('|');
  let state = 0x9e3779b9;
  for (let index = 0; index < text.length; index++) {
    state = Math.imul(state ^ text.charCodeAt(index), 0x85ebca6b);
    state = Math.imul(state ^ (state >>> 13), 0xc2b2ae35);
    state ^= state >>> 16;
  }
  return state >>> 0;
}
