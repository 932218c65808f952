import { APP_VERSION } from "../../src/core/publisher";
import { expect, test } from "./fixtures";

test("the back button cancels a dialog", async ({ app, page }) => {
  await app.open("/settings");
  await app.button("Delete local data").click();
  await app.field.fill("DELETE");
  await page.keyboard.press("Escape");
  await expect(app.dialog).toBeHidden();
  await expect(app.text("Local data is deleted.")).toBeHidden();
});

test("the theme follows the system until it is overridden, and the language lasts", async ({
  app,
  page,
}) => {
  const title = page.getByRole("heading").first();
  await page.emulateMedia({ colorScheme: "dark" });
  await app.open("/settings");
  await expect(title).toHaveCSS("color", "rgb(245, 230, 223)");
  await app.option("Light").click();
  await app.picker("Language").selectOption("ja");
  await expect(title).toHaveText("設定");
  await app.reopenAfter(0);
  await expect(title).toHaveText("設定");
  await expect(title).toHaveCSS("color", "rgb(42, 27, 22)");
});

test("Contact support opens a message with the version and no recipient", async ({
  app,
}) => {
  await app.open("/settings");
  await app.button("Contact support").click();
  expect(await app.call("handedOff")).toBe(
    `mailto:?subject=Ripen%20${APP_VERSION}`,
  );
});
