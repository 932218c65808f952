import { randomUUID } from "node:crypto";

import { createAsyncStorage } from "@react-native-async-storage/async-storage";

import type { RowStore } from "../../src/core/storage/rowStore";
import { chunk } from "../../src/core/util/collections";

/** SQLite's limit before Android 12. */
const MAX_KEYS = 999;

/** Real storage, as strict as the strictest phone's. */
export function createDatabase(): RowStore {
  const storage = createAsyncStorage(randomUUID());
  const limited = (name) => async (keysOrRows) => {
    if (Object.keys(keysOrRows).length > MAX_KEYS) {
      throw new Error("too many SQL variables");
    }
    return storage[name](keysOrRows);
  };
  return {
    getMany: limited("getMany"),
    setMany: limited("setMany"),
    removeMany: limited("removeMany"),
    getAllKeys: () => storage.getAllKeys(),
  };
}

/** Every row that holds something. */
export async function rowsOf(database: RowStore) {
  const batches = await Promise.all(
    chunk(await database.getAllKeys(), MAX_KEYS).map((keys) =>
      database.getMany(keys),
    ),
  );
  return Object.fromEntries(
    batches.flatMap(Object.entries).filter(([, text]) => text),
  ) as Record<string, string>;
}
