import type { FocusSession } from "../../models/FocusSession";
import { DAY_MS, SECOND_MS } from "../time/units";
import { clamp, range } from "../util/numbers";
import { sessionStart } from "./sessions";

const HALF_DAY_MS = DAY_MS / 2;

export interface DialArc {
  half: "morning" | "afternoon";
  /** Clockwise from twelve. */
  fromDegrees: number;
  toDegrees: number;
}

/** One arc, or two for a session that crosses noon. Paused time adds nothing to its length. */
export function dialArcs(session: FocusSession): DialArc[] {
  const fromMs = sessionStart(session).msOfDay;
  const toMs = fromMs + session.actualSeconds * SECOND_MS;
  return (["morning", "afternoon"] as const).flatMap((half, index) => {
    const [fromDegrees, toDegrees] = [fromMs, toMs].map((ms) =>
      clamp((ms / HALF_DAY_MS - index) * 360, 0, 360),
    );
    return toDegrees > fromDegrees ? [{ half, fromDegrees, toDegrees }] : [];
  });
}

const CLEARANCE_DEGREES = 7;

/** Where both rings are empty, so that their names can be written there. */
export function findFreeDegrees(arcs: DialArc[]): number | undefined {
  const isNear = (
    { fromDegrees, toDegrees }: DialArc,
    degrees: number,
  ): boolean =>
    degrees > fromDegrees - CLEARANCE_DEGREES &&
    degrees < toDegrees + CLEARANCE_DEGREES;
  return range(0, 12)
    .map((hour) => hour * 30)
    .find(
      (degrees) =>
        !arcs.some((arc) => isNear(arc, degrees) || isNear(arc, degrees + 360)),
    );
}
