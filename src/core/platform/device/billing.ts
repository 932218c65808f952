import { PRODUCT_ID } from "../../publisher";
import { toInstant } from "../../time/units";
import type { Access, Billing } from "../billing";
import type {
  Grant,
  Spec as NativeBilling,
} from "../native/NativeRipenBilling";
import type { Clock } from "../services";
import { listenTo } from "./listenTo";
import type { PhoneOs } from "./PhoneOs";

const MANAGE_URLS: Record<PhoneOs, string> = {
  ios: "https://apps.apple.com/account/subscriptions",
  android: "https://play.google.com/store/account/subscriptions",
};

function accessFrom(grants: Grant[], now: number): Access {
  const lastEnd = Math.max(
    ...grants.map(({ expiresAtMs }) => expiresAtMs ?? Infinity),
  );
  return {
    premium: grants.length > 0,
    // A grant past its date is in a grace period.
    expiresAt:
      Number.isFinite(lastEnd) && lastEnd > now ? toInstant(lastEnd) : null,
  };
}

export function createBilling(
  native: NativeBilling,
  os: PhoneOs,
  clock: Pick<Clock, "now">,
): Billing {
  async function getEntitlement(): Promise<Access> {
    return accessFrom(await native.getGrants(PRODUCT_ID), clock.now());
  }

  return {
    getEntitlement,
    async getOffer() {
      const price = await native.getPrice(PRODUCT_ID);
      return price ? { price } : null;
    },
    async purchase() {
      const outcome = await native.purchase(PRODUCT_ID);
      return outcome === "cancelled" || outcome === "pending"
        ? { outcome }
        : { outcome: "purchased", access: await getEntitlement() };
    },
    async restore() {
      return (await native.syncAccount()) ? getEntitlement() : "cancelled";
    },
    onChange: (listener) => listenTo(native, listener),
    manageUrl: MANAGE_URLS[os],
  };
}
