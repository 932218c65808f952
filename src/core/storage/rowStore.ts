import type { AsyncStorage } from "@react-native-async-storage/async-storage";
import * as v from "valibot";

import { batchesWithin, chunk } from "../util/collections";
import { parseJsonAs } from "../util/json";

export type RowStore = Pick<
  AsyncStorage,
  "getMany" | "setMany" | "removeMany" | "getAllKeys"
>;

// setMany is atomic but cannot remove, so a removed row is first written as empty.
export const REMOVED = "";

/** Before Android 12, SQLite takes 999 keys a call. This leaves room for the parcels. */
const KEYS_PER_CALL = 750;

/** Keeps a parcel under 1 MB once its texts are escaped. */
const PARCEL_LENGTH = 400_000;

const ParcelSchema = v.object({ rows: v.record(v.string(), v.string()) });
type Rows = v.InferOutput<typeof ParcelSchema>["rows"];

/** A parcel that cannot be read unpacks to this one row, to be set aside like any other. */
export const BROKEN_PARCEL_KEY = "parcel";

const parcelKey = (index: number): string => `parcel#${index + 1}`;

/**
 * Lets a call hold any number of keys. A write stays atomic: the rows that do not fit go
 * along with it in parcels, and are read from those until they have been unpacked.
 * Writes must not overlap other calls.
 */
export function withoutKeyLimit(store: RowStore): RowStore {
  let knownParcels: Rows[] | undefined;

  async function findParcels(index: number): Promise<Rows[]> {
    const key = parcelKey(index);
    const text = (await store.getMany([key]))[key];
    if (!text) {
      return [];
    }
    const rows = parseJsonAs(ParcelSchema, text)?.rows ?? {
      [BROKEN_PARCEL_KEY]: text,
    };
    return [rows, ...(await findParcels(index + 1))];
  }

  async function readParcels(): Promise<Rows[]> {
    return (knownParcels ??= await findParcels(0));
  }

  async function packedRows(): Promise<Rows> {
    return Object.assign({}, ...(await readParcels()));
  }

  // From the last, so that a kill leaves no gap in their numbers.
  async function unpack(): Promise<void> {
    const parcels = await readParcels();
    while (parcels.length > 0) {
      const last = parcels.length - 1;
      await store.setMany({ ...parcels[last], [parcelKey(last)]: REMOVED });
      parcels.pop();
    }
  }

  return {
    async getMany(keys) {
      const batches = await Promise.all(
        chunk(keys, KEYS_PER_CALL).map((batch) => store.getMany(batch)),
      );
      return Object.assign({}, ...batches, await packedRows());
    },
    async getAllKeys() {
      const packed = Object.keys(await packedRows());
      return [...new Set([...(await store.getAllKeys()), ...packed])];
    },
    async setMany(rows) {
      await unpack();
      const largestFirst = Object.entries(rows).sort(
        ([, a], [, b]) => b.length - a.length,
      );
      const parcels = batchesWithin(largestFirst.splice(KEYS_PER_CALL), {
        count: KEYS_PER_CALL,
        size: PARCEL_LENGTH,
        sizeOf: ([, text]) => text.length,
      }).map((batch) => Object.fromEntries(batch));
      await store.setMany(
        Object.fromEntries([
          ...largestFirst,
          ...parcels.map((each, index) => [
            parcelKey(index),
            JSON.stringify({ rows: each }),
          ]),
        ]),
      );
      knownParcels = parcels;
      // The change is already stored. If this fails, the next write tries again.
      await unpack().catch(() => undefined);
    },
    async removeMany(keys) {
      for (const batch of chunk(keys, KEYS_PER_CALL)) {
        await store.removeMany(batch);
      }
    },
  };
}
