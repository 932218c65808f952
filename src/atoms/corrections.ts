import {
  findSessionProblem,
  type SessionDraft,
  type SessionProblem,
  untimedSession,
} from "../core/focus/corrections";
import { sessionMonth } from "../core/focus/sessions";
import { deletionOf } from "../core/sync/tombstones";
import { monthsIn } from "../core/time/days";
import { nextStamp } from "../core/time/units";
import type { FocusSession, SessionEntry } from "../models/FocusSession";
import { action, type ActionContext } from "./action";
import { focusTimerAtom } from "./stored";

/** A session stored under another day can overlap: it was paused, or made in another zone. */
const DAYS_BACK = 28;
const DAYS_AHEAD = 2;

export const addSessionAtom = action(
  async (
    { get, now, clock, repository, commit },
    draft: SessionDraft,
  ): Promise<SessionProblem | "saved"> => {
    const session = untimedSession(draft, clock, now);
    if (!session) {
      return { kind: "skippedTime" };
    }
    const { day } = draft.start;
    const nearby = await repository.readSessions(
      monthsIn({ first: day - DAYS_BACK, last: day + DAYS_AHEAD }),
    );
    const problem = findSessionProblem(
      session,
      nearby,
      get(focusTimerAtom),
      now,
    );
    if (problem) {
      return problem;
    }
    await commit({ sessions: [{ after: session }] });
    return "saved";
  },
);

/** Edits the stored version, which a sync may have changed since it was shown. */
async function revise(
  { get, repository, commit }: ActionContext,
  shown: FocusSession,
  edit: (stored: FocusSession) => SessionEntry,
): Promise<void> {
  const before = (await repository.readSessions([sessionMonth(shown)])).find(
    ({ id }) => id === shown.id,
  );
  if (!before) {
    return;
  }
  const after = edit(before);
  const timer = get(focusTimerAtom);
  // A break holds a copy of its session.
  const isOnTimer =
    timer.phase === "completed" && timer.session.id === after.id;
  await commit({
    sessions: [{ before, after }],
    documents:
      isOnTimer && !after.deleted
        ? { focusTimer: { ...timer, session: after } }
        : {},
  });
}

export const relabelSessionAtom = action(
  (context, session: FocusSession, labelId: string) =>
    revise(context, session, (stored) => ({
      ...stored,
      labelId,
      updatedAt: nextStamp(stored, context.now),
    })),
);

export const deleteSessionAtom = action((context, session: FocusSession) =>
  revise(context, session, (stored) => deletionOf(stored, context.now).after),
);
