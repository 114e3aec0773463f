/**
 * Rows repeat the same few phrases and dates, which are slow to word. The wording that keeps these
 * is made anew each day, so they never pile up.
 */
export function remembered<Word extends (...inputs: never[]) => unknown>(word: Word): Word {
  const known = new Map<string, unknown>();
  return ((...inputs) => {
    const key = JSON.stringify(inputs);
    if (!known.has(key)) known.set(key, word(...inputs));
    return known.get(key);
  }) as Word;
}
