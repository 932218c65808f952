import { createBilling } from "../../../src/core/platform/device/billing";
import { PRODUCT_ID } from "../../../src/core/publisher";

const NOW = Date.UTC(2027, 0, 1);
const NEXT_YEAR = "2028-01-01T00:00:00.000Z";
const current = { expiresAtMs: Date.parse(NEXT_YEAR) };

const billingOver = (native, os = "ios") =>
  createBilling(native, os, { now: () => NOW });

test.each([
  ["no grant", [], false, null],
  ["a dated grant", [current], true, NEXT_YEAR],
  ["a grant with no date", [{}], true, null],
  ["a grace period", [{ expiresAtMs: NOW }], true, null],
  ["several grants", [{ expiresAtMs: NOW + 1 }, current], true, NEXT_YEAR],
])("access with %s", async (_case, grants, premium, expiresAt) => {
  const billing = billingOver({ getGrants: async () => grants });
  expect(await billing.getEntitlement()).toEqual({ premium, expiresAt });
});

test("the offer is the store's own price, or null where it has none", async () => {
  const prices = { [PRODUCT_ID]: "¥1,500" };
  expect(
    await billingOver({ getPrice: async (id) => prices[id] }).getOffer(),
  ).toEqual({ price: "¥1,500" });
  expect(await billingOver({ getPrice: async () => "" }).getOffer()).toBeNull();
});

test.each([
  ["purchased", { access: { premium: true, expiresAt: NEXT_YEAR } }],
  ["pending", {}],
  ["cancelled", {}],
])("a %s purchase", async (outcome, rest) => {
  const billing = billingOver({
    purchase: async () => outcome,
    getGrants: async () => [current],
  });
  expect(await billing.purchase()).toEqual({ outcome, ...rest });
});

test("only Restore syncs the account, and it reads the grants afterwards", async () => {
  const grants = [];
  const billing = billingOver({
    getGrants: async () => [...grants],
    syncAccount: async () => grants.push(await current) > 0,
  });
  expect((await billing.getEntitlement()).premium).toBe(false);
  expect((await billing.restore()).premium).toBe(true);
});

test("cancelling Restore's sign-in is not a failure", async () => {
  const billing = billingOver({ syncAccount: async () => false });
  expect(await billing.restore()).toBe("cancelled");
});

test("a failing store is not taken for a lapse", async () => {
  const billing = billingOver({
    getGrants: () => Promise.reject(new Error("No store")),
  });
  await expect(billing.getEntitlement()).rejects.toThrow("No store");
});

test("each system manages the plan in its own store", () => {
  expect(billingOver({}, "ios").manageUrl).toContain("apps.apple.com");
  expect(billingOver({}, "android").manageUrl).toContain("play.google.com");
});
