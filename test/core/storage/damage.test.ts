import { deleteLocalDataAtom } from "../../../src/atoms/deleteLocalData";
import { damagedPartsAtom } from "../../../src/atoms/notices";
import { createRepository } from "../../../src/core/storage/createRepository";
import type { DamagedPart } from "../../../src/core/storage/Repository";
import { INITIAL_DOCUMENTS } from "../../../src/models/Documents";
import { ENTRY_KINDS } from "../../../src/models/UserData";
import storedRows from "../../samples/store-v1.json";
import { createDatabase, rowsOf } from "../../support/realStorage";
import { TestPhone } from "../../support/TestPhone";

async function storeWith(rows: Record<string, string>) {
  const database = createDatabase();
  await database.setMany({ ...storedRows, ...rows });
  const repository = createRepository(database);
  const reported = new Set<DamagedPart>();
  repository.onDamage((part) => reported.add(part));

  /** Everything in the store, by the part that it belongs to. */
  async function readParts() {
    const { documents, labels } = await repository.open();
    const { sessions, records } = await repository.readEntries(ENTRY_KINDS);
    return {
      ...documents,
      labels,
      sessions: [
        sessions.filter(({ deleted }) => !deleted),
        await repository.readFocusDays(),
      ],
      records: [
        records.filter(({ deleted }) => !deleted),
        await repository.readRecordSummaries(),
      ],
      tombstones: [...sessions, ...records].filter(({ deleted }) => deleted),
    };
  }
  const setAside = async () =>
    Object.entries(await rowsOf(database)).flatMap(([key, text]) =>
      key.startsWith("aside/") ? text : [],
    );
  return { database, repository, reported, readParts, setAside };
}

describe.each([...Object.keys(storedRows), "parcel#1"])("the row %s", (key) => {
  test.each(['{"cut', '{"other":"shape"}', "[7]"])(
    "holding %s is reported and set aside, and nothing else is lost",
    async (text) => {
      const sound = await (await storeWith({})).readParts();
      const { reported, readParts, setAside } = await storeWith({
        [key]: text,
      });
      const parts = await readParts();

      expect(reported.size).toBe(1);
      const [part] = reported;
      expect({ ...parts, [part]: null }).toEqual({ ...sound, [part]: null });
      expect((await setAside()).some((kept) => text.includes(kept))).toBe(true);

      reported.clear();
      expect(await readParts()).toEqual(parts);
      expect(reported.size).toBe(0);
    },
  );
});

test("one bad entry in a month costs that entry alone", async () => {
  const [first, ...others] = JSON.parse(storedRows["sessions/2027-01"]);
  const impossible = { ...first, plannedMinutes: -1 };
  const { readParts, setAside } = await storeWith({
    "sessions/2027-01": JSON.stringify([impossible, ...others]),
  });
  expect((await readParts()).sessions[0]).toEqual(others);
  expect(await setAside()).toEqual([JSON.stringify(impossible)]);
});

test("with a full disk the rest still opens, and the next write sets the entry aside", async () => {
  const { database, repository, reported, setAside } = await storeWith({
    settings: "{",
  });
  jest.spyOn(database, "setMany").mockRejectedValueOnce(new Error("disk full"));
  expect((await repository.open()).labels).toHaveLength(2);
  expect(reported).toEqual(new Set(["settings"]));

  await repository.write({
    documents: { settings: INITIAL_DOCUMENTS.settings },
  });
  expect(await setAside()).toEqual(["{"]);
});

test("a read that fails is an error, never an empty store", async () => {
  const { database, repository } = await storeWith({});
  jest.spyOn(database, "getMany").mockRejectedValueOnce(new Error("locked"));
  await expect(repository.open()).rejects.toThrow("locked");
  expect(await rowsOf(database)).toEqual(storedRows);
});

test("Delete local data leaves only settings, the face, the entitlement and tombstones", async () => {
  const { database, repository } = await storeWith({
    labels: '[{"name":"Private',
  });
  const phone = await TestPhone.with({}, { repository });
  expect([phone.get(damagedPartsAtom), phone.alertTimes.length]).toEqual([
    ["labels"],
    2,
  ]);
  const before = (await repository.open()).documents;
  await phone.do(deleteLocalDataAtom);

  expect(Object.keys(await rowsOf(database)).sort()).toEqual(
    [
      ...Object.keys(INITIAL_DOCUMENTS),
      "format",
      "tombstones/records",
      "tombstones/sessions",
    ].sort(),
  );
  expect((await repository.open()).documents).toEqual({
    ...INITIAL_DOCUMENTS,
    face: before.face,
    entitlement: before.entitlement,
    settings: { ...before.settings, lastSyncAt: null },
  });
  expect([phone.alertTimes, phone.services.alerts.live.get()]).toEqual([
    [],
    [],
  ]);
});
