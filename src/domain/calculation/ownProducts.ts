import type { CountedItem } from './countedItems';
import { addProblem } from './emissionTerms';
import { type Inventory, visitTerms } from './inventory';
import type { LibraryIndex } from './LibraryIndex';
import type { ProductLink } from './libraryInputs';

/** One of the company's own products that a footprint takes as an input. */
export interface ConsumedProduct {
  productId: string;
  siteId: string;
  /** For the footprint's declared amount, in the consumed product's declared unit. */
  quantity: number;
}

export function listConsumedProducts(
  library: LibraryIndex,
  { termGroups }: Inventory
): ConsumedProduct[] {
  if (library.productLinks.size === 0) return [];
  const quantitiesByLink = new Map<ProductLink, number>();
  for (const group of termGroups) {
    visitTerms(group, (recordId, termQuantity) => {
      for (const [link, quantity] of library.listLinkedQuantities(recordId)) {
        quantitiesByLink.set(link, (quantitiesByLink.get(link) ?? 0) + quantity * termQuantity);
      }
    });
  }
  return Array.from(quantitiesByLink, ([{ productId, siteId }, quantity]) => ({
    productId,
    siteId,
    quantity,
  }));
}

/**
 * A product that contained itself would grow with every approval. A row can reach it through a raw
 * material, a process or another product, so this is a problem of the result, not a refused edit.
 * So is a product that has no value under the footprint's GWP set.
 */
export function addOwnProductProblems(
  library: LibraryIndex,
  productId: string,
  items: readonly CountedItem[]
): void {
  if (library.productLinks.size === 0) return;
  for (const { kind, result } of items) {
    if (kind === 'activity' && result.status !== 'counted') continue;
    for (const { recordId } of result.terms) {
      for (const [link] of library.listLinkedQuantities(recordId)) {
        if (link.containedProductIds.includes(productId)) addProblem(result, 'selfReference');
        if (link.valuesByGwpSet && !link.valuesByGwpSet[library.gwpSet]) {
          addProblem(result, 'otherGwpSet');
        }
      }
    }
  }
}
