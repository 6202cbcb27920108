const MOST_KEPT = 5000;

/** Keeps what `work` makes of each text. A season has few distinct dates, times and names, and repeats each often. */
export function remembering<Value>(work: (text: string) => Value) {
  const known = new Map<string, [Value]>();
  return (text: string) => {
    let found = known.get(text);
    if (!found) {
      if (known.size >= MOST_KEPT) known.clear();
      known.set(text, (found = [work(text)]));
    }
    return found[0];
  };
}
