import { readFileSync } from "node:fs";
import { isDeepStrictEqual } from "node:util";

import { TEN_FULL_YEARS } from "../../dev/sampleHistory";
import {
  data,
  record,
  records,
  session,
  sorted,
  TWO_LABELS,
} from "../support/builders";
import { expect, test, type TestApp } from "./fixtures";

const UNAVAILABLE = "Cloud unavailable — try again later";
const history = data({
  labels: TWO_LABELS,
  sessions: [session("A", "2027-01-06T10:00Z", 25)],
  records: records(2),
});
const LONG = { timeout: 120_000 };

async function deleteData(app: TestApp, place: "local" | "cloud") {
  await app.button(`Delete ${place} data`).click();
  await expect(app.dialog).toContainText("cannot be undone");
  await app.field.fill("delete");
  await expect(app.button("Delete")).toBeDisabled();
  await app.field.fill(" DELETE ");
  await app.button("Delete").click();
  await expect(app.text(`${place} data is deleted`)).toBeVisible(LONG);
}

async function sync(app: TestApp, expected: string) {
  await app.id("sync-now").click();
  await expect(app.page.getByRole("alert")).toContainText(expected, LONG);
}

for (const [mode, message] of [
  ["offline", UNAVAILABLE],
  ["failing", UNAVAILABLE],
  ["slow", UNAVAILABLE],
  ["signedOut", "Sign in to iCloud"],
  ["full", "iCloud storage is full"],
  ["unsupported", "unavailable on Android"],
] as const) {
  test(`Sync now with the cloud ${mode} says so, and leaves local data as it is`, async ({
    app,
    page,
  }) => {
    await app.openWith(history, "/settings");
    await app.call("loadCloud", data({ records: [record(9)] }));
    await app.call("setCloud", mode);
    await app.id("sync-now").click();
    await page.clock.runFor(15_000);
    await expect(page.getByRole("alert")).toContainText(message);
    await expect(app.text("Last synced")).toBeHidden();
    expect(await app.call("dump")).toEqual(history);
  });
}

test("nothing syncs without the tap, and Delete cloud data leaves the device alone", async ({
  app,
}) => {
  await app.openWith(history, "/settings");
  await app.reopenAfter(60_000);
  expect(await app.call("dumpCloud")).toEqual(data());
  await sync(app, "Uploaded 5 items.");
  await expect(app.id("sync-now")).toContainText(
    "Last synced Jan 7, 2027, 09:01",
  );
  expect(await app.call("dumpCloud")).toEqual(history);

  await deleteData(app, "cloud");
  await expect(app.id("sync-now")).toContainText("Never synced");
  expect([await app.call("dumpCloud"), await app.call("dump")]).toEqual([
    data(),
    history,
  ]);
});

test("Delete local data empties history, sessions and labels for good", async ({
  app,
}) => {
  await app.openWith(history, "/focus");
  await app.startFocus();
  await app.id("tab-settings").click();
  await deleteData(app, "local");
  await app.id("tab-focus").click();
  await expect(app.button("Create label")).toBeVisible();
  await expect(app.button("Undo")).toHaveCount(0);
  await app.open("/history");
  await expect(app.text("No records yet")).toBeVisible();
  expect([await app.call("dump"), await app.call("alerts")]).toEqual([
    data(),
    [],
  ]);
});

test("an import names a bad file's fault, and shows what a good one will add", async ({
  app,
}) => {
  const sample = readFileSync("test/samples/backup-v1.json", "utf8");
  await app.open("/settings");
  await app.chooseBackup(
    Buffer.from(
      sample.replace('"plannedMinutes": 50', '"plannedMinutes": 10500'),
    ),
  );
  await expect(
    app.text(
      "Session 1 in the file has a missing or impossible value for “plannedMinutes”: 10500 A session lasts 1 to 180 minutes.",
    ),
  ).toBeVisible();
  await app.chooseBackup(Buffer.from(`\uFEFF${sample}`));
  await expect(app.dialog).toContainText(
    "Adds 2 labels, 3 sessions, 1 record.",
  );
  expect(await app.call("dump")).toEqual(data());
  await app.button("Import").click();
  await expect(app.text("Backup imported")).toBeVisible();
  expect(
    readFileSync(await app.download(app.id("export-csv")), "utf8"),
  ).toMatch(/^\uFEFFdate,.*,読書,/s);
});

test("800 full records and 40,000 sessions go through the cloud and a backup file, field by field", async ({
  app,
}) => {
  test.setTimeout(400_000);
  await app.open("/settings");
  await app.call("loadSample", TEN_FULL_YEARS);
  await app.open("/settings");
  const original = sorted(await app.call("dump"));
  // A diff of this much data would be unreadable, and slow to make.
  const isWhole = async () =>
    isDeepStrictEqual(sorted(await app.call("dump")), original);
  const everything = "Added 5 labels, 40,000 sessions, 800 records.";
  const backup = await app.download(app.id("export-backup"));
  await sync(app, "Uploaded 40,805 items.");

  await deleteData(app, "local");
  await sync(app, everything);
  expect(await isWhole()).toBe(true);
  await sync(app, "Everything was already up to date.");

  await deleteData(app, "local");
  await app.chooseBackup(backup);
  await app.button("Import").click(LONG);
  await expect(app.text(everything)).toBeVisible(LONG);
  expect(await isWhole()).toBe(true);
});

test("an unreadable row is reported once, and the rest opens", async ({
  app,
  page,
}) => {
  await app.openWith(history, "/about");
  await page.evaluate(async () => {
    const opening = indexedDB.open("ripen");
    await new Promise((resolve) => (opening.onsuccess = resolve));
    const writing = opening.result.transaction("entries", "readwrite");
    writing.objectStore("entries").put('[{"id":', "labels");
    await new Promise((resolve) => (writing.oncomplete = resolve));
  });
  await app.open("/calendar/2027-01-06");
  await expect(app.dialog).toContainText(/Some data couldn’t be read.*Labels/);
  await app.reopenAfter(0);
  await expect(app.id("timeline-block")).toContainText("Unknown label");
  await expect(app.dialog).toHaveCount(0);
});
