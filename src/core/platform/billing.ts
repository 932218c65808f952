import type { Entitlement } from "../../models/Entitlement";

export interface Offer {
  /** The yearly price, as the store writes it. */
  price: string;
}

/** `expiresAt` is null where the store grants access with no date, or past its date. */
export type Access = Pick<Entitlement, "premium" | "expiresAt">;

export type PurchaseResult =
  | { outcome: "purchased"; access: Access }
  | { outcome: "cancelled" | "pending" };

/** Each call rejects when the store fails. Callers set the time limits. */
export interface Billing {
  /** Null where the store does not sell the plan to this user. */
  getOffer(): Promise<Offer | null>;
  purchase(): Promise<PurchaseResult>;
  /** May show the store's sign-in sheet. */
  restore(): Promise<Access | "cancelled">;
  getEntitlement(): Promise<Access>;
  /** Tells when access may have changed outside a call, as when a pending purchase completes. */
  onChange(listener: () => void): () => void;
  /** The store's page for changing or cancelling the plan. */
  manageUrl: string;
}
