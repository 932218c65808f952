import { useAtomValue } from "jotai";
import { useEffect, useEffectEvent, useReducer } from "react";

import { deviceRevisionAtom, servicesAtom } from "../atoms/device";
import { type WallTime, wallTimeIn } from "../core/time/days";
import { msUntilNextBeat } from "../core/time/units";
import { useIsShowing } from "./useIsShowing";

/**
 * The time, with a redraw every `periodMs` counted from `beatEpochMs`.
 * It rests while the period is null or the screen is hidden.
 */
export function useNow(
  periodMs: number | null,
  beatEpochMs: number = 0,
): number {
  const { clock } = useAtomValue(servicesAtom);
  const deviceRevision = useAtomValue(deviceRevisionAtom);
  const isShowing = useIsShowing();
  const [, redraw] = useReducer((count: number) => count + 1, 0);
  const drawnAt = clock.now();
  const readDrawnAt = useEffectEvent(() => drawnAt);

  useEffect(() => {
    if (periodMs === null || !isShowing) {
      return;
    }
    let timeout: ReturnType<typeof setTimeout>;
    function waitFrom(now: number, period: number): void {
      const due = now + msUntilNextBeat(now, period, beatEpochMs);
      timeout = setTimeout(
        () => {
          const woke = clock.now();
          // A timeout can fire a moment early, when there is nothing new to draw.
          if (woke >= due || woke < now) {
            redraw();
          }
          waitFrom(woke, period);
        },
        due - Math.max(now, clock.now()),
      );
    }
    // From the time that was drawn, since a beat may have passed before this runs.
    waitFrom(readDrawnAt(), periodMs);
    return () => clearTimeout(timeout);
  }, [clock, periodMs, beatEpochMs, isShowing, deviceRevision]);

  return drawnAt;
}

export function useWallTime(periodMs: number): WallTime {
  return wallTimeIn(useAtomValue(servicesAtom).clock, useNow(periodMs));
}
