import {
  endFocusAtom,
  selectLabelAtom,
  startFocusAtom,
} from "../../src/atoms/focus";
import { deleteLabelAtom, saveLabelAtom } from "../../src/atoms/labelActions";
import {
  activeLabelsAtom,
  labelLookupAtom,
  selectedLabelAtom,
} from "../../src/atoms/labels";
import { focusTimerAtom } from "../../src/atoms/stored";
import { label, session, TWO_LABELS } from "../support/builders";
import { TestPhone } from "../support/TestPhone";

const color = "#3D63DD";
const names = (phone: TestPhone) =>
  phone.get(activeLabelsAtom).map(({ name }) => name);

test("the first label becomes the selected one, and later ones follow in order", async () => {
  const phone = await TestPhone.with();
  for (const name of [" Cafe\u0301 ", "Work", "Art"]) {
    await phone.do(saveLabelAtom, { name, color });
  }
  await phone.relaunchAfter(0);
  expect([names(phone), phone.get(selectedLabelAtom)?.name]).toEqual([
    ["Café", "Work", "Art"],
    "Café",
  ]);
});

test.each([
  ["  ", "empty"],
  ["\u200B \u200E", "empty"],
  ["🍅".repeat(20), "saved"],
  ["x".repeat(21), "tooLong"],
  [" STRASSE ", "taken"],
])("the name %j is %s", async (name, expected) => {
  const phone = await TestPhone.with({
    labels: [label("A", { name: "Straße" })],
  });
  expect(await phone.do(saveLabelAtom, { name, color })).toBe(expected);
  expect(names(phone)).toHaveLength(expected === "saved" ? 2 : 1);
});

test("two labels that met through a sync with one name can each be recoloured", async () => {
  const phone = await TestPhone.with({
    labels: [...TWO_LABELS, label("twin", { name: "A" })],
  });
  expect(await phone.do(saveLabelAtom, { id: "twin", name: "A", color })).toBe(
    "saved",
  );
  expect(await phone.do(saveLabelAtom, { id: "twin", name: "b", color })).toBe(
    "taken",
  );
});

test("a label without sessions is removed, and the selection falls to the first", async () => {
  const phone = await TestPhone.with({ labels: TWO_LABELS });
  await phone.do(selectLabelAtom, "B");
  expect(await phone.do(deleteLabelAtom, "B")).toBe("removed");
  expect((await phone.stored()).labels[1]).toMatchObject({
    name: "B",
    deleted: true,
  });
  expect(phone.get(selectedLabelAtom)?.id).toBe("A");
});

test("a label with any session is archived, and its name brings it back", async () => {
  const phone = await TestPhone.with({ labels: TWO_LABELS });
  await phone.do(startFocusAtom);
  await phone.do(endFocusAtom);
  expect([
    await phone.do(deleteLabelAtom, "A"),
    names(phone),
    phone.get(labelLookupAtom)("A").name,
  ]).toEqual(["archived", ["B"], "A"]);
  await phone.do(saveLabelAtom, { name: "a", color });
  expect(phone.get(activeLabelsAtom).map(({ id }) => id)).toEqual(["A", "B"]);
});

test("deleting the running label ends its session", async () => {
  const phone = await TestPhone.with({ labels: TWO_LABELS });
  await phone.do(startFocusAtom);
  await phone.pass(90_000);
  expect(await phone.do(deleteLabelAtom, "A")).toBe("archived");
  expect((await phone.stored()).sessions).toMatchObject([
    { status: "ended_early", actualSeconds: 90 },
  ]);
  expect([phone.get(focusTimerAtom).phase, phone.alertTimes]).toEqual([
    "idle",
    [],
  ]);
});

test("a session whose label is missing shows under Unknown label", async () => {
  const phone = await TestPhone.with({ sessions: [session("lost", 0, 25)] });
  expect(phone.get(labelLookupAtom)("lost").name).toBe("Unknown label");
});
