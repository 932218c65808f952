import {
  type CodegenTypes,
  type TurboModule,
  TurboModuleRegistry,
} from "react-native";

/** A purchase for which the store grants access now. Google Play gives no date. */
export type Grant = { expiresAtMs?: number };

export interface Spec extends TurboModule {
  /** Empty where the store does not sell the product to this user. */
  getPrice(productId: string): Promise<string>;
  /** Resolves to "purchased", "pending" or "cancelled". */
  purchase(productId: string): Promise<string>;
  getGrants(productId: string): Promise<Grant[]>;
  /** Has the store fetch the account's purchases again. False if the user cancels its sign-in. */
  syncAccount(): Promise<boolean>;
  readonly onChange: CodegenTypes.EventEmitter<void>;
}

export default TurboModuleRegistry.getEnforcing<Spec>("RipenBilling");
