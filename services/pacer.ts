export type OnProgress = (share: number) => void;

const WORK_MS = 16;
/** Drawing a report can cost as much as a stretch of work. */
const REPORT_MS = 200;

/** Await it between the steps of long work: now and then it reports, and lets the screen draw. */
export function createPacer(onProgress?: OnProgress) {
  let restedAt = performance.now();
  let reportedAt = -Infinity;
  return async (share = 0): Promise<void> => {
    if (performance.now() - restedAt < WORK_MS) return;
    if (restedAt - reportedAt >= REPORT_MS) {
      reportedAt = restedAt;
      onProgress?.(share);
    }
    await new Promise((resolve) => setTimeout(resolve));
    restedAt = performance.now();
  };
}

/** Reports one stage of the work as a stretch of the whole. */
export const between =
  (from: number, to: number, onProgress?: OnProgress): OnProgress =>
  (share) =>
    onProgress?.(from + share * (to - from));
