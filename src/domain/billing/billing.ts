import type { Entitlement } from './locks';

export interface Product {
  id: string;
  title: string;
  description: string;
  /** As the store words it, with its currency. */
  price: string;
}

/** The app store's till. A failure rejects, with a `Fault` where there is something to tell the driver. */
export interface Billing {
  readonly takesPayment: boolean;
  getProducts(): Promise<Product[]>;
  /** Null where the driver cancels. */
  buy(productId: string): Promise<Entitlement | null>;
  /** All that the store knows of; a refunded purchase comes back as not active. */
  restore(): Promise<Entitlement[]>;
  /** The same, where the store can tell without asking the driver to sign in. It is called at each launch. */
  currentEntitlements?(): Promise<Entitlement[]>;
}
