import { useState } from 'react';
import { DoubleTapShield } from './DoubleTapShield';

/** Blocks taps on its parent for a moment after `watch` changes, as its buttons may have moved. */
export function ChangeShield({ watch }) {
  const [seen, setSeen] = useState({ watch, changes: 0 });
  if (seen.watch !== watch) setSeen({ watch, changes: seen.changes + 1 });
  return seen.changes > 0 && <DoubleTapShield key={seen.changes} />;
}
