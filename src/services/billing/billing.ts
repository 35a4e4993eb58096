import type { Billing } from '@/domain/billing/billing';

import { LocalBilling } from './localBilling';

/** To sell for real, put a `Billing` over the app stores' own here: see docs/billing.md. */
export const billing: Billing = new LocalBilling();
