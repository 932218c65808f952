import {
  type Entry,
  ENTRY_KINDS,
  type EntryKind,
  type UserData,
} from "../../models/UserData";
import type { CloudItem } from "../platform/cloud";
import { NewerFormatError } from "../storage/Repository";
import { batchesWithin } from "../util/collections";
import { type CloudClient, isFailure } from "./cloudClient";
import { cloudName, decodeItem, encodeEntry } from "./cloudFormat";
import { beats } from "./merge";

/** For an item's name and tag, and for the bytes by which a title's UTF-8 exceeds its length. */
const ITEM_OVERHEAD_BYTES = 256;
const BATCH_LIMITS = {
  count: 200,
  size: 256_000,
  sizeOf: ({ json }: CloudItem): number => json.length + ITEM_OVERHEAD_BYTES,
};
const MAX_ATTEMPTS = 3;

export type ExchangeProgress =
  { step: "pulling"; count: number } | { step: "pushing"; share: number };

export interface Exchange {
  pulled: UserData;
  pushedCount: number;
  /** Cloud items that failed validation. They stay as they are. */
  skippedCount: number;
}

interface CloudCopy {
  version: string | null;
  content: { kind: EntryKind; entry: Entry } | "invalid";
}

async function pullAll(
  client: CloudClient,
  report: (progress: ExchangeProgress) => void,
): Promise<Map<string, CloudCopy>> {
  const copies = new Map<string, CloudCopy>();
  let cursor: string | null = null;
  do {
    report({ step: "pulling", count: copies.size });
    const page = await client.pull(cursor);
    for (const item of page.items) {
      const content = decodeItem(item);
      if (content === "newer") {
        throw new NewerFormatError(`${item.name} has a newer format`);
      }
      copies.set(item.name, { version: item.version, content });
    }
    cursor = page.cursor;
  } while (cursor !== null);
  return copies;
}

function itemsToPush(
  local: UserData,
  copies: Map<string, CloudCopy>,
): CloudItem[] {
  return ENTRY_KINDS.flatMap((kind) =>
    local[kind].flatMap((entry) => {
      const copy = copies.get(cloudName(kind, entry));
      const isAhead =
        !copy ||
        (copy.content !== "invalid" && beats(entry, copy.content.entry));
      return isAhead ? [encodeEntry(kind, entry, copy?.version ?? null)] : [];
    }),
  );
}

async function pushBatch(
  client: CloudClient,
  batch: CloudItem[],
): Promise<void> {
  try {
    await client.push(batch);
  } catch (error) {
    if (!isFailure(error, "tooLarge") || batch.length === 1) {
      throw error;
    }
    const middle = Math.ceil(batch.length / 2);
    await pushBatch(client, batch.slice(0, middle));
    await pushBatch(client, batch.slice(middle));
  }
}

function entriesOf(copies: CloudCopy[]): UserData {
  const data: Record<EntryKind, Entry[]> = {
    labels: [],
    sessions: [],
    records: [],
  };
  copies.forEach(
    ({ content }) =>
      content !== "invalid" && data[content.kind].push(content.entry),
  );
  return data as UserData;
}

/** Pulls everything, then pushes what the cloud lacks or what beats its copy. Changes nothing locally. */
export async function exchangeWithCloud(
  client: CloudClient,
  readLocal: () => Promise<UserData>,
  report: (progress: ExchangeProgress) => void,
): Promise<Exchange> {
  await client.ready();
  let pushedCount = 0;
  for (let attempt = 1; ; attempt++) {
    const copies = await pullAll(client, report);
    const batches = batchesWithin(
      itemsToPush(await readLocal(), copies),
      BATCH_LIMITS,
    );
    try {
      for (const [index, batch] of batches.entries()) {
        report({ step: "pushing", share: index / batches.length });
        await pushBatch(client, batch);
        pushedCount += batch.length;
      }
      const pulled = [...copies.values()];
      return {
        pulled: entriesOf(pulled),
        pushedCount,
        skippedCount: pulled.filter(({ content }) => content === "invalid")
          .length,
      };
    } catch (error) {
      // Another device wrote after the pull, so its version must be weighed first.
      if (!isFailure(error, "conflict") || attempt === MAX_ATTEMPTS) {
        throw error;
      }
    }
  }
}
