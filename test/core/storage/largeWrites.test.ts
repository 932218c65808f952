import { asChange } from "../../../dev/asChange";
import { createRepository } from "../../../src/core/storage/createRepository";
import { range } from "../../../src/core/util/numbers";
import { ENTRY_KINDS } from "../../../src/models/UserData";
import {
  data,
  records,
  session,
  sorted,
  TWO_LABELS,
} from "../../support/builders";
import { createDatabase, rowsOf } from "../../support/realStorage";

const history = data({ labels: TWO_LABELS, records: records(1600) });
const contentsOf = async (repository) =>
  sorted(await repository.readEntries(ENTRY_KINDS));

/** Lets this many writes through. The rest fail, as on a full disk or after a kill. */
function cutAfter(database, writeCount: number) {
  const { setMany } = database;
  let left = writeCount;
  return jest
    .spyOn(database, "setMany")
    .mockImplementation((rows) =>
      left-- > 0 ? setMany(rows) : Promise.reject(new Error("cut")),
    );
}

describe.each([
  ["storing", data(), asChange(history), history],
  ["erasing", history, { erase: "content" }, data()],
])("%s more rows than one call takes", (_name, before, change, after) => {
  test.each([0, 1, 2, 3])(
    "is all or nothing when cut after %i writes",
    async (writeCount) => {
      const database = createDatabase();
      const repository = createRepository(database);
      await repository.write(asChange(before));
      const cut = cutAfter(database, writeCount);
      const [{ status }] = await Promise.allSettled([repository.write(change)]);
      const expected = writeCount > 0 ? after : before;

      expect(status).toBe(writeCount > 0 ? "fulfilled" : "rejected");
      expect(await contentsOf(repository)).toEqual(sorted(expected));
      const relaunched = createRepository(database);
      expect(await contentsOf(relaunched)).toEqual(sorted(expected));

      cut.mockRestore();
      await relaunched.write({});
      const uncut = createDatabase();
      await createRepository(uncut).write(asChange(expected));
      expect(await rowsOf(database)).toEqual(await rowsOf(uncut));
    },
  );
});

test("an edit after a cut-off write is not undone by finishing that write", async () => {
  const database = createDatabase();
  const cut = cutAfter(database, 1);
  await createRepository(database).write(asChange(history));
  cut.mockRestore();

  const [before] = history.records;
  const after = { ...before, title: "Renamed" };
  expect(await rowsOf(database)).not.toHaveProperty([`records/${before.id}`]);
  await createRepository(database).write({ records: [{ before, after }] });
  expect(await createRepository(database).readRecord(before.id)).toEqual(after);
});

test("streaks read a history of more months than one call takes", async () => {
  const repository = createRepository(createDatabase());
  const sessions = range(0, 1001).map((month) =>
    session("A", Date.UTC(1971, month), 25),
  );
  await repository.write(asChange({ sessions }));
  expect(await repository.readFocusDays()).toHaveLength(1001);
});
