import { type FocusLabel, FocusLabelSchema } from "../../models/FocusLabel";
import type { EntryKind, UserData } from "../../models/UserData";
import { chunk, sortByCreation } from "../util/collections";
import { createEmitter } from "../util/emitter";
import { createQueue } from "../util/queue";
import { readDocuments, writeDocuments } from "./documentRows";
import { editList, readList, type StoredList } from "./lists";
import {
  readRecordIndex,
  readRecords,
  RECORD_INDEX_KEY,
  RECORDS_PER_READ,
  reviseRecords,
} from "./recordRows";
import type { Change, DamagedPart, Repository } from "./Repository";
import { type RowStore, withoutKeyLimit } from "./rowStore";
import {
  listMonths,
  readDigests,
  readMonths,
  reviseSessions,
  SESSIONS_PREFIX,
} from "./sessionRows";
import { readTombstones, TOMBSTONES_PREFIX } from "./tombstoneRows";
import {
  type DamagedEntry,
  SET_ASIDE_PREFIX,
  Transaction,
} from "./Transaction";

export const DATABASE_NAME = "ripen";

const MONTHS_PER_READ = 6;

const labelList: StoredList<FocusLabel> = {
  key: "labels",
  part: "labels",
  schema: FocusLabelSchema,
};

const CONTENT_PREFIXES = [
  labelList.key,
  SESSIONS_PREFIX,
  RECORD_INDEX_KEY,
  SET_ASIDE_PREFIX,
];
const ERASED_PREFIXES = {
  content: CONTENT_PREFIXES,
  contentAndTombstones: [...CONTENT_PREFIXES, TOMBSTONES_PREFIX],
};

async function stageChange(tx: Transaction, change: Change): Promise<void> {
  if (change.erase) {
    const prefixes = ERASED_PREFIXES[change.erase];
    (await tx.listKeys())
      .filter((key) => prefixes.some((prefix) => key.startsWith(prefix)))
      .forEach((key) => tx.remove(key));
    tx.damaged.clear();
  }
  writeDocuments(tx, change.documents ?? {});
  await editList(tx, labelList, change.labels ?? []);
  await reviseSessions(tx, change);
  await reviseRecords(tx, change.records ?? []);
}

/** Reads in small steps, so that the screen can draw its progress in between. */
async function readEntries(
  tx: Transaction,
  kinds: readonly EntryKind[],
  onProgress?: (share: number) => void,
): Promise<UserData> {
  const data: UserData = { labels: [], sessions: [], records: [] };
  const steps: (() => Promise<void>)[] = [];
  if (kinds.includes("labels")) {
    data.labels = await readList(tx, labelList);
  }
  if (kinds.includes("sessions")) {
    data.sessions = await readTombstones(tx, "sessions");
    for (const months of chunk(await listMonths(tx), MONTHS_PER_READ)) {
      steps.push(async () => {
        data.sessions = data.sessions.concat(await readMonths(tx, months));
      });
    }
  }
  if (kinds.includes("records")) {
    data.records = await readTombstones(tx, "records");
    for (const batch of chunk(await readRecordIndex(tx), RECORDS_PER_READ)) {
      steps.push(async () => {
        data.records.push(
          ...(await readRecords(
            tx,
            batch.map(({ id }) => id),
          )),
        );
      });
    }
  }
  for (const [index, step] of steps.entries()) {
    await step();
    onProgress?.((index + 1) / steps.length);
  }
  return data;
}

export function createRepository(database: RowStore): Repository {
  const store = withoutKeyLimit(database);
  const enqueue = createQueue();
  const damage = createEmitter<DamagedPart>();
  let notYetSetAside = new Map<string, DamagedEntry>();

  function transact<Result>(
    mode: "read" | "write",
    work: (tx: Transaction) => Promise<Result>,
  ): Promise<Result> {
    return enqueue(async () => {
      const known = notYetSetAside;
      const tx = new Transaction(store, new Map(known));
      const result = await work(tx);
      try {
        if (tx.hasWrites) {
          await tx.commit();
          notYetSetAside = new Map();
        }
      } catch (error) {
        if (mode === "write") {
          throw error;
        }
        // A full disk must not keep readable data shut. The next write sets these aside.
        notYetSetAside = tx.damaged;
      }
      tx.damaged.forEach(({ part }, id) => known.has(id) || damage.emit(part));
      return result;
    });
  }

  return {
    open: () =>
      transact("read", async (tx) => ({
        documents: await readDocuments(tx),
        labels: await readList(tx, labelList),
      })),
    readSessions: (months) => transact("read", (tx) => readMonths(tx, months)),
    readFocusDays: async () => (await transact("read", readDigests)).focusDays,
    readUsedLabelIds: async () =>
      (await transact("read", readDigests)).labelIds,
    readRecordSummaries: async () =>
      sortByCreation(await transact("read", readRecordIndex)).reverse(),
    readRecord: (id) =>
      transact("read", async (tx) => (await readRecords(tx, [id]))[0] ?? null),
    readEntries: (kinds, onProgress) =>
      transact("read", (tx) => readEntries(tx, kinds, onProgress)),
    write: (change) => transact("write", (tx) => stageChange(tx, change)),
    onDamage: damage.subscribe,
  };
}
