import {
  type RecordDraft,
  recordOfRun,
  runTotalMs,
} from "../core/stopwatch/records";
import { pauseRun } from "../core/stopwatch/run";
import { findFullHistory } from "../core/subscription/membership";
import { deletionOf } from "../core/sync/tombstones";
import { nextStamp } from "../core/time/units";
import { IDLE_STOPWATCH } from "../models/ActiveStopwatch";
import { tidyText } from "../models/fields";
import { action } from "./action";
import { noteTimeAtom } from "./device";
import { activeRunAtom, isMemberAtom } from "./stored";

/** Yields what stands in the way where History is full, and then keeps the run. */
export const saveRunAtom = action(
  async (
    { get, set, now, repository, commit },
    draft: RecordDraft,
    replacedId?: string,
  ) => {
    const watch = pauseRun(get(activeRunAtom), now);
    if (runTotalMs(watch) === 0) {
      return "nothingToSave" as const;
    }
    set(noteTimeAtom);
    const full = findFullHistory(
      await repository.readRecordSummaries(),
      get(isMemberAtom),
    );
    const replaced =
      full?.oldest && full.oldest.id === replacedId
        ? [deletionOf(full.oldest, now)]
        : [];
    if (full && replaced.length === 0) {
      return full;
    }
    await commit({
      documents: { stopwatch: IDLE_STOPWATCH },
      records: [...replaced, { after: recordOfRun(watch, draft, now) }],
    });
    return "saved" as const;
  },
);

export const renameRecordAtom = action(
  async ({ now, repository, commit }, id: string, title: string) => {
    const before = await repository.readRecord(id);
    if (before) {
      await commit({
        records: [
          {
            before,
            after: {
              ...before,
              title: tidyText(title),
              updatedAt: nextStamp(before, now),
            },
          },
        ],
      });
    }
  },
);

export const deleteRecordAtom = action(
  async ({ now, repository, commit }, id: string) => {
    const summary = (await repository.readRecordSummaries()).find(
      (record) => record.id === id,
    );
    if (summary) {
      await commit({ records: [deletionOf(summary, now)] });
    }
  },
);
