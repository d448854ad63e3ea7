import { useEffect, useState } from "react";

import { elapsedAt } from "../services/tracking/Stopwatch";

const twoDigits = (number) => String(number).padStart(2, "0");

/** A drive's recorded time as a running clock, such as "1:05:09". */
export function useElapsed(drive) {
  const [now, setNow] = useState(() => performance.now());
  const isRunning = drive.recordingSince !== null;
  useEffect(() => {
    if (!isRunning) return undefined;
    const timer = setInterval(() => setNow(performance.now()), 1000);
    return () => clearInterval(timer);
  }, [isRunning]);

  const seconds = Math.floor(elapsedAt(drive, now) / 1000);
  const minutes = Math.floor(seconds / 60);
  return `${Math.floor(minutes / 60)}:${twoDigits(minutes % 60)}:${twoDigits(seconds % 60)}`;
}
