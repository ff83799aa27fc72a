import { useState } from 'react';

/** Gives `value` while `live`, and otherwise the last value from when it was live. */
export function useHeld(value, live) {
  const [held, setHeld] = useState(value);
  if (live && held !== value) setHeld(value);
  return live ? value : held;
}
