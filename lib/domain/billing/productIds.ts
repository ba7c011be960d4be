import type { Product } from '../product';

/** The subscription ids in both stores, in display order. */
export const PRODUCT_IDS = [
  'finfolio_unlimited_yearly',
  'finfolio_unlimited_monthly',
];

export function sortProducts(products: Product[]): Product[] {
  return [...products].sort(
    (left, right) =>
      PRODUCT_IDS.indexOf(left.id) - PRODUCT_IDS.indexOf(right.id)
  );
}
