import { useRef } from 'react';
import { isRefusal } from '#/services/api/ApiError.js';
import { newId } from '#/services/device/ids.js';

/**
 * Gives a function that calls `write(id)` with an idempotency key. A retry of the same `content`
 * keeps the id, so a write whose reply was lost is not done twice. After a refusal it gets a new id.
 */
export function useRetryId() {
  const failedTry = useRef(null);
  return async (content, write) => {
    const text = JSON.stringify(content);
    if (failedTry.current?.text !== text) failedTry.current = { text, id: newId() };
    const reply = await write(failedTry.current.id).catch((error) => {
      if (isRefusal(error)) failedTry.current = null;
      throw error;
    });
    failedTry.current = null;
    return reply;
  };
}
