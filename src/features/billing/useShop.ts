import { useState } from 'react';

import type { Product } from '@/domain/billing/billing';
import { useLoaded, type Loaded } from '@/hooks/useLoaded';
import { buyProduct, restorePurchases } from '@/runtime/billing/purchases';
import { billing } from '@/services/billing/billing';

type Transaction = Product | 'restore';

interface Shop {
  takesPayment: boolean;
  products: Loaded<Product[]>;
  reload: () => void;
  pending: Transaction | null;
  run: (transaction: Transaction) => Promise<void>;
}

const loadProducts = (): Promise<Product[]> => billing.getProducts();

export function useShop(): Shop {
  const [products, reload] = useLoaded(loadProducts);
  const [pending, setPending] = useState<Transaction | null>(null);

  async function run(transaction: Transaction): Promise<void> {
    setPending(transaction);
    await (transaction === 'restore' ? restorePurchases() : buyProduct(transaction));
    setPending(null);
  }

  return { takesPayment: billing.takesPayment, products, reload, pending, run };
}
