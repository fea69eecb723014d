import { SECOND } from "@fms/tournament/time";

const LOOK_EVERY = 10 * SECOND;
const JUMP = 5 * SECOND;

/** Timers count elapsed time, so they are wrong once the clock is set or the computer has slept. */
export function onClockJump(listener: () => void): void {
  const readOffset = (): number => Date.now() - performance.now();
  let offset = readOffset();
  setInterval(() => {
    const last = offset;
    offset = readOffset();
    if (Math.abs(offset - last) > JUMP) listener();
  }, LOOK_EVERY);
}
