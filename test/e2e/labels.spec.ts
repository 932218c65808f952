import { LABEL_COLORS } from "../../src/core/labels/palette";
import { label, session, TWO_LABELS } from "../support/builders";
import { expect, test } from "./fixtures";

test("an archived label comes back in the colour that its history has", async ({
  app,
}) => {
  const gym = label("Gym", { color: LABEL_COLORS.aubergine, archived: true });
  await app.openWith(
    {
      labels: [label("A"), gym],
      sessions: [session("Gym", "2027-01-06T07:00Z", 25)],
    },
    "/labels",
  );
  await app.button("Add label").click();
  await app.field.fill("Gym");
  await app.button("Save").click();
  await app.button("Edit Gym").waitFor();
  expect((await app.call("dump")).labels[1]).toMatchObject({
    id: gym.id,
    color: gym.color,
    archived: false,
  });
});

test("deleting the running label says first that its session ends", async ({
  app,
}) => {
  await app.openWith({ labels: TWO_LABELS }, "/focus");
  await app.startFocus();
  await app.button("Labels").click();
  await app.button("Delete A").click();
  await expect(app.dialog).toContainText("This ends the running session");
  await app.button("Delete").click();
  await expect(app.dialog).toBeHidden();
  expect((await app.call("dump")).sessions).toMatchObject([
    { status: "ended_early" },
  ]);
});
