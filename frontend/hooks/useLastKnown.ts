import { useState } from 'react';

/** `value`, or what it last was. An editor outlives its row's deletion, so that what was typed does not vanish unexplained. */
export function useLastKnown<Value>(value: Value | undefined) {
  const [known, setKnown] = useState(value);
  if (value !== undefined && value !== known) setKnown(value);
  return value ?? known;
}
