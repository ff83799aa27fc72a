import { describeError } from '#/core/format.js';
import { Notice } from './Notice';

/** The banner of a screen whose action needs the backend. `text` replaces the error's message. */
export function ActionProblem({ text, error, online, offlineText }) {
  if (text || error) {
    return <Notice tone="error" text={text || describeError(error)} flush />;
  }
  if (online) return null;
  return <Notice tone="warning" icon="wifi-off" text={offlineText} flush />;
}
