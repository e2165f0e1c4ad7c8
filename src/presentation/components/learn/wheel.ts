/** A trackpad sends a long run of wheel events for one swipe. A pause this long ends the run. */
const PAUSE_MS = 120;
const TURN_PX = 50;

interface Roll {
  deltaX: number;
  deltaY: number;
  shiftKey: boolean;
  timeStamp: number;
}

/** Makes a reader that gives the pages that each wheel event turns: one for a run, or for its reversal. */
export function createWheelReader(): (roll: Roll) => number {
  let [across, down, turned, lastAt] = [0, 0, 0, -Infinity];
  return ({ deltaX, deltaY, shiftKey, timeStamp }) => {
    if (timeStamp - lastAt > PAUSE_MS) [across, down, turned] = [0, 0, 0];
    lastAt = timeStamp;
    across += shiftKey ? deltaX + deltaY : deltaX;
    down += shiftKey ? 0 : Math.abs(deltaY);
    if (Math.sign(across) === turned) across = 0;
    if (Math.abs(across) <= Math.max(TURN_PX, down)) return 0;
    [across, turned] = [0, Math.sign(across)];
    return turned;
  };
}
