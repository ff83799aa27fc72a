import { localDay } from '#domain/dates.js';
import { useClockCheck } from './useClockCheck.js';

/** The phone's calendar day, which rolls over at midnight. */
export const useToday = () => useClockCheck(localDay);
