import * as v from "valibot";

import {
  type Documents,
  DocumentsSchema,
  INITIAL_DOCUMENTS,
} from "../../models/Documents";
import { integerBetween } from "../../models/fields";
import { NewerFormatError } from "./Repository";
import { BROKEN_PARCEL_KEY } from "./rowStore";
import type { Transaction } from "./Transaction";

const FORMAT_KEY = "format";
const STORE_FORMAT = 1;

const DOCUMENT_NAMES = Object.keys(INITIAL_DOCUMENTS) as (keyof Documents)[];

export async function readDocuments(tx: Transaction): Promise<Documents> {
  const [formatText, parcelText, ...texts] = await tx.readTexts([
    FORMAT_KEY,
    BROKEN_PARCEL_KEY,
    ...DOCUMENT_NAMES,
  ]);
  const format = tx.parse(
    { part: "index", key: FORMAT_KEY, text: formatText },
    integerBetween(1),
  );
  if (format !== undefined && format > STORE_FORMAT) {
    throw new NewerFormatError(`The store has format ${format}`);
  }
  tx.parse(
    { part: "parcel", key: BROKEN_PARCEL_KEY, text: parcelText },
    v.never(),
  );
  return Object.fromEntries(
    DOCUMENT_NAMES.map((name, index) => [
      name,
      tx.parse<unknown>(
        { part: name, key: name, text: texts[index] },
        DocumentsSchema.entries[name],
      ) ?? INITIAL_DOCUMENTS[name],
    ]),
  ) as Documents;
}

export function writeDocuments(
  tx: Transaction,
  documents: Partial<Documents>,
): void {
  tx.put(FORMAT_KEY, STORE_FORMAT);
  Object.entries(documents).forEach(([name, value]) => tx.put(name, value));
}
