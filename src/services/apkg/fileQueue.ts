import { createSerialQueue, type SerialQueue } from '@/utils/serialQueue';
import { MEGABYTE } from './limits';

/** Of pictures that are drawn ahead, or files that wait to be written. */
export const MOST_BYTES_IN_HAND = 64 * MEGABYTE;
/** Each mostly waits for the disk. */
const FILES_AT_ONCE = 64;

/** Runs file operations a few at a time, while other work goes on. */
export const createFileQueue = (): SerialQueue => {
  const lanes = Array.from({ length: FILES_AT_ONCE }, createSerialQueue);
  let count = 0;
  return (job) => (lanes[count++ % FILES_AT_ONCE] as SerialQueue)(job);
};
